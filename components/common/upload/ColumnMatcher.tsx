import ExpandMoreIcon from "@mui/icons-material/ExpandMore";
import {
  Accordion,
  AccordionDetails,
  AccordionSummary,
  Alert,
  MenuItem,
  TextField,
  Typography,
} from "@mui/material";
import { useState, type ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { NO_COLUMN, type SheetMatch } from "#Modules/shared/api/uploads";
import type { Answering } from "./Questions";

/** A sheet's first rows, with what each column is read as above it. */
export function ColumnMatcher({
  sheet: { file, headingRow, headings, firstRows, fields },
  findings,
  onAnswer,
}: Answering & { sheet: SheetMatch }): ReactNode {
  const missing = fields.filter(({ key }) =>
    findings.questions.some((question) => question.key === key),
  );
  const [expanded, setExpanded] = useState(false);
  if (missing.length > 0 && !expanded) setExpanded(true);

  const columns = headings.map((heading, index) => {
    const column = index + 1;
    const field = fields.find((each) => each.column === column);
    const name = heading || `Column ${column}`;
    const readAs = (key: string): void =>
      onAnswer({
        ...(field && { [field.key]: NO_COLUMN }),
        ...(key !== NO_COLUMN && { [key]: column }),
      });
    return {
      title: `${column}. ${name}`,
      unread: !field && heading,
      heading: (
        <TextField
          select
          fullWidth
          label={name}
          value={field?.key ?? NO_COLUMN}
          onChange={({ target }) => readAs(target.value)}
          sx={{ minWidth: 140, mt: 1 }}
        >
          <MenuItem value={NO_COLUMN}>
            <Typography component="em" color="textSecondary">
              Not read
            </Typography>
          </MenuItem>
          {fields.map(({ key, label }) => (
            <MenuItem key={key} value={key}>
              {label}
            </MenuItem>
          ))}
        </TextField>
      ),
      cell: (cells: string[]) => (
        <Typography
          variant="body2"
          noWrap
          color={field ? "textPrimary" : "textSecondary"}
          sx={{ maxWidth: 240 }}
        >
          {cells[index]}
        </Typography>
      ),
    };
  });
  const unread = columns.flatMap((column) => column.unread || []);
  return (
    <Accordion
      disableGutters
      variant="outlined"
      expanded={expanded}
      onChange={(_event, next) => setExpanded(next)}
      slotProps={{ transition: { unmountOnExit: true } }}
      sx={{
        bgcolor: "transparent",
        borderRadius: 1,
        "&::before": { display: "none" },
      }}
    >
      <AccordionSummary
        expandIcon={<ExpandMoreIcon />}
        slotProps={{
          content: { sx: { minWidth: 0, flexDirection: "column" } },
        }}
      >
        <Typography component="span" variant="subtitle2" noWrap>
          Columns of {file}
        </Typography>
        <Typography
          component="span"
          variant="caption"
          color="textSecondary"
          noWrap
        >
          The headings are in row {headingRow}.{" "}
          {unread.length > 0
            ? `Not read: ${unread.join(", ")}.`
            : "Every column is read."}
        </Typography>
      </AccordionSummary>
      <AccordionDetails sx={{ pt: 0 }}>
        {missing.length > 0 && (
          <Alert severity="warning" sx={{ mb: 1 }}>
            Choose a column for{" "}
            {new Intl.ListFormat("en-GB").format(
              missing.map(({ label }) => label),
            )}
            . Sheets with these headings are then always read so.
          </Alert>
        )}
        <RowTable
          label={`First rows of ${file}`}
          rows={firstRows}
          columns={columns}
        />
      </AccordionDetails>
    </Accordion>
  );
}
