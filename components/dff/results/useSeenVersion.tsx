import { Alert, Button } from "@mui/material";
import { useState, type ReactNode } from "react";

interface Seen<Version> {
  version: Version | undefined;
  /** Shows while the preview differs from the one that was seen, and asks staff to accept it. */
  change: ReactNode;
}

/** Holds on to the version of a payment that staff have looked at, while its preview keeps following the match. */
export function useSeenVersion<Version>(
  present: Version | undefined,
): Seen<Version> {
  const [version, setVersion] = useState(present);
  if (version === undefined && present !== undefined) setVersion(present);
  const accept = (
    <Button color="inherit" size="small" onClick={() => setVersion(present)}>
      Accept
    </Button>
  );
  return {
    version,
    change: present !== undefined &&
      JSON.stringify(present) !== JSON.stringify(version) && (
        <Alert severity="warning" action={accept}>
          The result changed while this was open. Check the new figures below,
          and accept them to go on.
        </Alert>
      ),
  };
}
