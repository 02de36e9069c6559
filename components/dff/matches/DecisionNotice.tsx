import { Alert, Box, Stack } from "@mui/material";
import type { ReactElement, ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { useAllowed } from "#Modules/client/pageContext";

interface Props {
  /** The ways to decide, by their buttons' labels. */
  dialogs: Record<string, ReactElement>;
  children: ReactNode;
}

const ONE_LINE = {
  flex: 1,
  display: "flex",
  flexWrap: "wrap",
  alignItems: "center",
  gap: 1,
  py: 0.25,
};

/** Something about a match that waits for staff who may change it. */
export function DecisionNotice({ dialogs, children }: Props): ReactNode {
  const editable = useAllowed({ edit: "dff.matches" });
  return (
    <Alert severity="warning" slotProps={{ message: { sx: ONE_LINE } }}>
      <Box sx={{ flex: "1 1 320px" }}>{children}</Box>
      {editable && (
        <Stack direction="row" sx={{ flexWrap: "wrap", gap: 1 }}>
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
