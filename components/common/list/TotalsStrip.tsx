import { Paper } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "../Facts";

interface Props {
  label?: string;
  facts: Record<string, ReactNode>;
  /** Buttons at the strip's end. */
  children?: ReactNode;
}

/** Labelled figures on one low line above a list's rows. */
export function TotalsStrip({
  label = "Totals",
  facts,
  children,
}: Props): ReactNode {
  return (
    <Paper
      variant="outlined"
      role="group"
      aria-label={label}
      sx={{
        px: 1.5,
        py: 0.5,
        display: "flex",
        flexWrap: "wrap",
        alignItems: "center",
        gap: 1,
        "& dl": { flex: "1 1 300px", columnGap: 3, rowGap: 0.75 },
        "& dt, & dd": { lineHeight: 1.3 },
        "& dd": { fontSize: "0.9375rem", fontWeight: 500 },
      }}
    >
      <Facts facts={facts} />
      {children}
    </Paper>
  );
}
