import CloseIcon from "@mui/icons-material/Close";
import {
  Dialog,
  DialogActions,
  DialogContent,
  DialogTitle,
  IconButton,
  Stack,
  type Breakpoint,
} from "@mui/material";
import { useId, type ReactNode, type SyntheticEvent } from "react";
import { useCloseDialog } from "#Modules/client/dialogs";

interface Props {
  title: string;
  width?: Breakpoint;
  actions?: ReactNode;
  /** Makes the dialog a form, which a stray click beside it does not close. */
  onSubmit?(event: SyntheticEvent): void;
  children: ReactNode;
}

/** The one dialog wrapper. Open it with `DialogButton` or `useOpenDialog`. */
export function TitledDialog({
  title,
  width = "sm",
  actions,
  onSubmit,
  children,
}: Props): ReactNode {
  const close = useCloseDialog();
  const titleId = useId();
  const body = (
    <>
      <DialogContent dividers tabIndex={onSubmit ? undefined : 0}>
        <Stack spacing={2}>{children}</Stack>
      </DialogContent>
      {actions && (
        <DialogActions sx={{ px: 3, py: 2, flexWrap: "wrap", rowGap: 1 }}>
          {actions}
        </DialogActions>
      )}
    </>
  );
  return (
    <Dialog
      open
      fullWidth
      maxWidth={width}
      transitionDuration={0}
      aria-labelledby={titleId}
      onClose={(_event, cause) =>
        onSubmit && cause === "backdropClick" ? undefined : close()
      }
      slotProps={{
        paper: {
          sx: {
            m: { xs: 1, sm: 4 },
            width: "100%",
            backgroundImage: "var(--mui-overlays-2)",
          },
        },
      }}
    >
      <DialogTitle id={titleId} sx={{ pr: 7, overflowWrap: "anywhere" }}>
        {title}
      </DialogTitle>
      <IconButton
        aria-label="Close"
        onClick={close}
        sx={{ position: "absolute", top: 12, right: 12 }}
      >
        <CloseIcon />
      </IconButton>
      {onSubmit ? (
        <form noValidate onSubmit={onSubmit} style={{ display: "contents" }}>
          {body}
        </form>
      ) : (
        body
      )}
    </Dialog>
  );
}
