import { Alert, Stack } from "@mui/material";
import type { ReactElement, ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { useAllowed } from "#Modules/client/pageContext";

interface Props {
  /** The ways to decide, by their buttons' labels. */
  dialogs: Record<string, ReactElement>;
  children: ReactNode;
}

/** Something about a match that waits for staff who may change it. */
export function DecisionNotice({ dialogs, children }: Props): ReactNode {
  const editable = useAllowed({ edit: "dff.matches" });
  return (
    <Alert severity="warning">
      {children}
      {editable && (
        <Stack direction="row" sx={{ mt: 1, flexWrap: "wrap", gap: 1 }}>
          {Object.entries(dialogs).map(([label, dialog]) => (
            <DialogButton
              key={label}
              color="inherit"
              variant="outlined"
              size="small"
              dialog={dialog}
            >
              {label}
            </DialogButton>
          ))}
        </Stack>
      )}
    </Alert>
  );
}
