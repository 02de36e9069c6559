import HowToRegIcon from "@mui/icons-material/HowToReg";
import { Alert, AlertTitle, Box, Link, Stack } from "@mui/material";
import type { ReactNode } from "react";
import { Status, Time } from "#components/common/Values";
import { useAllowed } from "#Modules/client/pageContext";
import {
  isWaiting,
  type StandingRequest,
} from "#Modules/shared/api/confirmations";
import { Decisions } from "./DecisionButtons";

interface Props {
  request?: StandingRequest | null;
}

interface WordProps {
  verb: string;
  name: string | null;
  time: string | null;
  reason: string | null;
}

function Word({ verb, name, time, reason }: WordProps): ReactNode {
  return (
    <div>
      {verb} by {name} on <Time value={time} />
      {reason && `: “${reason}”`}
    </div>
  );
}

/** A subject's waiting or declined request, which staff with the permission decide on the spot. */
export function RequestNotice({
  request,
  linked,
}: Props & {
  /** For a notice that stands apart from its subject. */ linked?: boolean;
}): ReactNode {
  const mayDecide = useAllowed({ edit: request?.area ?? [] });
  if (!request) return null;
  const waits = isWaiting(request);
  return (
    <Alert
      role="group"
      aria-label="Request for a second person"
      variant="outlined"
      severity={waits ? "warning" : "error"}
      icon={<HowToRegIcon />}
      slotProps={{ message: { sx: { flexGrow: 1 } } }}
    >
      <Stack
        direction="row"
        sx={{ flexWrap: "wrap", alignItems: "center", gap: 1 }}
      >
        <Box sx={{ flex: "1 1 280px", overflowWrap: "anywhere" }}>
          <AlertTitle>
            {waits ? "Waits for a second person" : "Declined"}
          </AlertTitle>
          <Box sx={{ color: "text.primary", fontWeight: 500, mb: 0.5 }}>
            {linked ? (
              <Link href={request.link}>{request.summary}</Link>
            ) : (
              request.summary
            )}
          </Box>
          <Word
            verb="Asked"
            name={request.requestedBy}
            time={request.createdAt}
            reason={request.requestReason}
          />
          {!waits && (
            <Word
              verb="Declined"
              name={request.decidedBy}
              time={request.decidedAt}
              reason={request.reason}
            />
          )}
        </Box>
        {waits && mayDecide && (
          <div>
            <Decisions request={request} />
          </div>
        )}
      </Stack>
    </Alert>
  );
}

/** The same in a list's row. `noun` is what was asked for, such as "Settlement". */
export function RequestChip({
  request,
  noun = "Request",
}: Props & { noun?: string }): ReactNode {
  return (
    request && (
      <span title={request.reason ?? request.summary}>
        <Status
          value={request.status}
          label={`${noun} ${isWaiting(request) ? "waits" : "declined"}`}
        />
      </span>
    )
  );
}
