import AddIcon from "@mui/icons-material/Add";
import ArrowDownwardIcon from "@mui/icons-material/ArrowDownward";
import ArrowUpwardIcon from "@mui/icons-material/ArrowUpward";
import DeleteIcon from "@mui/icons-material/Delete";
import {
  Button,
  IconButton,
  MenuItem,
  Stack,
  TextField,
  Typography,
} from "@mui/material";
import type { ReactNode } from "react";
import {
  CSV_CONTENTS,
  kindsCarriedBy,
  type CsvColumn,
  type CsvContent,
} from "#Modules/shared/money/bankFormats";
import { DESTINATION_KINDS } from "#Modules/shared/money/destinations";

interface Props {
  columns: CsvColumn[];
  onChange(columns: CsvColumn[]): void;
}

const INPUT = { flex: "1 1 140px" };

function ColumnRow({
  columns,
  onChange,
  column,
  index,
}: Props & { column: CsvColumn; index: number }): ReactNode {
  const name = `column ${index + 1}`;
  const others = columns.toSpliced(index, 1);
  const change = (values: Partial<CsvColumn>): void =>
    onChange(columns.with(index, { ...column, ...values }));
  const moveTo = (place: number): void =>
    onChange(others.toSpliced(place, 0, column));
  // A heading that nobody has typed follows the content.
  const choose = (content: CsvContent): void =>
    change({
      content,
      ...(column.heading === CSV_CONTENTS[column.content] && {
        heading: CSV_CONTENTS[content],
      }),
    });
  return (
    <Stack
      direction="row"
      sx={{ gap: 1, flexWrap: "wrap", alignItems: "center" }}
    >
      <TextField
        select
        label={`Column ${index + 1}`}
        sx={{ flex: { xs: INPUT.flex, sm: "0 0 220px" } }}
        value={column.content}
        onChange={({ target }) => choose(target.value as CsvContent)}
      >
        {Object.entries(CSV_CONTENTS).map(([content, label]) => (
          <MenuItem key={content} value={content}>
            {label}
          </MenuItem>
        ))}
      </TextField>
      <TextField
        label={`Heading ${index + 1}`}
        sx={INPUT}
        value={column.heading}
        onChange={({ target }) => change({ heading: target.value })}
      />
      {column.content === "text" && (
        <TextField
          label={`Text ${index + 1}`}
          sx={INPUT}
          value={column.text ?? ""}
          onChange={({ target }) => change({ text: target.value })}
        />
      )}
      <div>
        <IconButton
          aria-label={`Move ${name} up`}
          disabled={index === 0}
          onClick={() => moveTo(index - 1)}
        >
          <ArrowUpwardIcon fontSize="small" />
        </IconButton>
        <IconButton
          aria-label={`Move ${name} down`}
          disabled={index === others.length}
          onClick={() => moveTo(index + 1)}
        >
          <ArrowDownwardIcon fontSize="small" />
        </IconButton>
        <IconButton
          aria-label={`Remove ${name}`}
          onClick={() => onChange(others)}
        >
          <DeleteIcon fontSize="small" />
        </IconButton>
      </div>
    </Stack>
  );
}

export function CsvColumnsEditor(props: Props): ReactNode {
  const { columns, onChange } = props;
  const kinds = kindsCarriedBy(columns).map((kind) => DESTINATION_KINDS[kind]);
  return (
    <Stack spacing={1.5}>
      <Typography component="h3" variant="subtitle2">
        Columns, in the order that your bank wants them
      </Typography>
      {columns.map((column, index) => (
        <ColumnRow key={index} {...props} column={column} index={index} />
      ))}
      <Button
        size="small"
        startIcon={<AddIcon />}
        sx={{ alignSelf: "start" }}
        onClick={() =>
          onChange([
            ...columns,
            { content: "text", heading: CSV_CONTENTS.text },
          ])
        }
      >
        Add column
      </Button>
      <Typography variant="body2" color="textSecondary">
        {kinds.length > 0
          ? `These columns can pay to: ${kinds.join(", ")}.`
          : "These columns hold no whole destination yet."}
      </Typography>
    </Stack>
  );
}
