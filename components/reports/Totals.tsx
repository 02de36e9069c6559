import { Paper } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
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
  return (
    sums.length > 0 && (
      <Paper variant="outlined" role="group" aria-label="Totals" sx={{ p: 2 }}>
        <Facts facts={Object.fromEntries(facts)} />
      </Paper>
    )
  );
}
