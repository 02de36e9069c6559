import { Stack } from "@mui/material";
import { useState, type ReactNode } from "react";
import { TypedFilter } from "#components/common/list/TypedFilter";
import type { ListState } from "#Modules/client/listState";
import {
  COIN,
  formatMoney,
  parseAmount,
  toDecimal,
} from "#Modules/shared/money/amounts";

interface Props extends ListState {
  usualCurrency: string;
}

function AmountBound({
  name,
  label,
  usualCurrency,
  values,
  change,
}: Props & { name: string; label: string }): ReactNode {
  const currency = values.currency ?? usualCurrency;
  const applied = values[name] ?? "";
  const [typed, setTyped] = useState<{
    text: string;
    applied: string;
    currency: string;
    problem?: string;
  }>();
  // The text stays as it was typed until the filter is changed from elsewhere.
  const shown =
    typed?.applied === applied && typed.currency === currency
      ? typed
      : undefined;

  function apply(text: string): void {
    const read = text.trim() === "" ? undefined : parseAmount(text, currency);
    if (read && "problem" in read)
      return setTyped({ text, currency, applied, problem: read.problem });
    setTyped({ text, currency, applied: String(read?.amount ?? "") });
    change(read ? { [name]: read.amount, currency } : { [name]: "" });
  }

  return (
    <TypedFilter
      label={label}
      sx={{ flex: 1 }}
      slotProps={{ htmlInput: { inputMode: "decimal" } }}
      error={Boolean(shown?.problem)}
      helperText={shown?.problem}
      value={shown?.text ?? (applied && toDecimal(Number(applied), currency))}
      onChange={apply}
    />
  );
}

export function describeRange(
  { minAmount, maxAmount, currency: chosen = "" }: ListState["values"],
  usualCurrency: string,
): string {
  // An address can hold any text, and only a code can be formatted.
  const currency =
    chosen === COIN || /^[A-Z]{3}$/.test(chosen) ? chosen : usualCurrency;
  const [from, to] = [minAmount, maxAmount].map(
    (amount) => amount && formatMoney(Number(amount), currency),
  );
  if (from && to) return `${from} to ${to}`;
  return from ? `Minimum ${from}` : `Maximum ${to}`;
}

/** An amount means nothing without a currency, so typing one also chooses that. */
export function AmountRange(props: Props): ReactNode {
  return (
    <Stack
      direction="row"
      sx={{ gap: 1, flex: "1 1 280px", maxWidth: { sm: 312 } }}
    >
      <AmountBound {...props} name="minAmount" label="Minimum" />
      <AmountBound {...props} name="maxAmount" label="Maximum" />
    </Stack>
  );
}
