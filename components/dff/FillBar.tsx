import { LinearProgress } from "@mui/material";
import type { ReactNode } from "react";
import { formatCount } from "#Modules/shared/basics/text";

export function FillBar({
  entries,
  seats,
}: {
  entries: number;
  seats: number;
}): ReactNode {
  return (
    seats > 0 && (
      <div style={{ minWidth: 110, whiteSpace: "nowrap" }}>
        {formatCount(entries)} of {formatCount(seats)}
        <LinearProgress
          aria-hidden
          variant="determinate"
          value={(100 * entries) / seats}
          sx={{ height: 3, mb: 0.25 }}
        />
      </div>
    )
  );
}
