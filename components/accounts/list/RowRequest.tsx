import { Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { RequestChip } from "#components/confirmations/RequestNotice";
import {
  isWaiting,
  type StandingRequest,
} from "#Modules/shared/api/confirmations";

const NOUNS: Record<string, string> = {
  "deposit.resolve": "Credit",
  "deposit.void": "Void",
  "withdrawal.approve": "Approval",
  "payout.fail": "Request to fail",
  "payout.reverse": "Reversal",
  "seasonEntry.recordPrize": "Prize",
};

/** A cell's content, and under it the row's request with the reason that was last given. */
export function RowRequest({
  request,
  children,
}: {
  request?: StandingRequest | null;
  children?: ReactNode;
}): ReactNode {
  if (!request) return children;
  const { command, decidedBy, requestedBy, reason, requestReason } = request;
  const who = isWaiting(request) ? `Asked by ${requestedBy}` : decidedBy;
  const word = [who, reason ?? requestReason].filter(Boolean).join(": ");
  return (
    <Stack sx={{ alignItems: "start", gap: 0.25 }}>
      <Stack direction="row" sx={{ flexWrap: "wrap", gap: 0.5 }}>
        {children}
        <RequestChip request={request} noun={NOUNS[command]} />
      </Stack>
      <Typography variant="caption" noWrap title={word} sx={{ maxWidth: 160 }}>
        {word}
      </Typography>
    </Stack>
  );
}
