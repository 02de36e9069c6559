import AddIcon from "@mui/icons-material/Add";
import DeleteIcon from "@mui/icons-material/DeleteOutlined";
import {
  Alert,
  Box,
  Button,
  IconButton,
  Paper,
  Typography,
} from "@mui/material";
import { Fragment, type ReactNode } from "react";
import { useFieldArray, useWatch } from "react-hook-form";
import { Facts } from "#components/common/Facts";
import { FieldInput } from "#components/common/form/FieldInput";
import { MAX_BANDS } from "#Modules/shared/dff/contestTerms";
import { formatMoney } from "#Modules/shared/money/amounts";
import {
  faultInBands,
  paidPlacesOf,
  poolOf,
  type PrizeBand,
} from "#Modules/shared/dff/prizeBands";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { bandFields, readDraft, type Draft } from "./contestFields";
import { PrizeGenerator } from "./PrizeGenerator";

function Figures({
  draft,
  currency,
}: {
  draft: Draft;
  currency: string;
}): ReactNode {
  const { entryFee = 0, maxEntries = 0, prizeBands } = draft;
  const pool = poolOf(prizeBands);
  const fees = entryFee * maxEntries;
  const share =
    fees > 0 ? ` (${((100 * (fees - pool)) / fees).toFixed(1)}%)` : "";
  if (!Number.isSafeInteger(fees) || !Number.isSafeInteger(pool)) return null;
  return (
    <Facts
      facts={{
        Pool: formatMoney(pool, currency),
        "Fees when full": formatMoney(fees, currency),
        Margin: formatMoney(fees - pool, currency) + share,
        "Break-even":
          pool > fees
            ? "Never"
            : countOf(pool && Math.ceil(pool / entryFee), "entry", "entries"),
        Winners: formatCount(paidPlacesOf(prizeBands)),
      }}
    />
  );
}

function ranksOf(band: PrizeBand | undefined): string {
  if (!band) return "";
  const first = formatCount(band.fromRank);
  return band.toRank > band.fromRank
    ? `Ranks ${first}–${formatCount(band.toRank)}`
    : `Rank ${first}`;
}

/** Edits the form's `prizeBands`, and shows what they cost as one types. */
export function BandEditor({ currency }: { currency: string }): ReactNode {
  const {
    fields: rows,
    append,
    remove,
    replace,
  } = useFieldArray({ name: "prizeBands" });
  const draft = readDraft(useWatch(), currency);
  const fault =
    faultInBands(draft.prizeBands, draft.maxEntries ?? Infinity) ??
    draft.unreadable;
  return (
    <>
      <PrizeGenerator draft={draft} currency={currency} onGenerated={replace} />
      <Paper
        variant="outlined"
        sx={{ p: 1.5, position: { sm: "sticky" }, top: -16, zIndex: 2 }}
      >
        <Figures draft={draft} currency={currency} />
        {fault && (
          <Alert severity="warning" role="status" sx={{ mt: 1, py: 0 }}>
            {fault.message}
          </Alert>
        )}
      </Paper>
      <Box
        sx={{
          display: "grid",
          gridTemplateColumns: { xs: "1fr 1fr auto", sm: "180px 1fr 1fr auto" },
          gap: 1.5,
          alignItems: "baseline",
        }}
      >
        {rows.map(({ id }, index) => (
          <Fragment key={id}>
            <Typography
              color={fault?.index === index ? "error" : undefined}
              sx={{ display: { xs: "none", sm: "block" } }}
            >
              {ranksOf(draft.prizeBands[index])}
            </Typography>
            {bandFields(index, currency).map((field) => (
              <FieldInput key={field.name} field={field} />
            ))}
            <IconButton
              aria-label={`Remove band ${index + 1}`}
              onClick={() => remove(index)}
              sx={{ alignSelf: "start" }}
            >
              <DeleteIcon />
            </IconButton>
          </Fragment>
        ))}
      </Box>
      <Button
        startIcon={<AddIcon />}
        disabled={rows.length >= MAX_BANDS}
        onClick={() =>
          append({ toRank: paidPlacesOf(draft.prizeBands) + 1, amount: "" })
        }
        sx={{ alignSelf: "start" }}
      >
        Add band
      </Button>
    </>
  );
}
