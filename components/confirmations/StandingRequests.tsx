import { Link, Stack } from "@mui/material";
import { useState, type ReactNode } from "react";
import { useAnswer } from "#Modules/client/useAnswer";
import type { SubjectKind } from "#Modules/shared/api/confirmations";
import { RequestNotice } from "./RequestNotice";

const SHOWN = 3;

/** The requests whose subjects have no row on the screen, such as a deposit that is yet to be recorded. */
export function StandingRequests({
  subjectKind,
}: {
  subjectKind: SubjectKind;
}): ReactNode {
  const { data } = useAnswer("GET /v1/admin/confirmation/standing", {
    subjectKind,
  });
  const [showsAll, setShowsAll] = useState(false);
  const requests = data?.items ?? [];
  const shown = showsAll ? requests : requests.slice(0, SHOWN);
  return (
    shown.length > 0 && (
      <Stack spacing={1}>
        {shown.map((request) => (
          <RequestNotice key={request.id} request={request} linked />
        ))}
        {shown.length < requests.length && (
          <Link
            component="button"
            variant="body2"
            sx={{ alignSelf: "start" }}
            onClick={() => setShowsAll(true)}
          >
            Show all {requests.length} requests
          </Link>
        )}
      </Stack>
    )
  );
}
