import type { ReactNode } from "react";
import { TotalsStrip } from "#components/common/list/TotalsStrip";
import { Money } from "#components/common/Values";

interface Sum {
  label: string;
  amount: number;
  currency: string;
}

/** A strip of labelled amounts. */
export function Totals({ sums }: { sums: Sum[] }): ReactNode {
  const facts = sums.map(({ label, ...money }) => [
    label,
    <Money key={label} {...money} />,
  ]);
  return sums.length > 0 && <TotalsStrip facts={Object.fromEntries(facts)} />;
}
