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
import {
  useId,
  useRef,
  type MouseEvent,
  type ReactNode,
  type SyntheticEvent,
} from "react";
import { useCloseDialog } from "#Modules/client/dialogs";

interface Props {
  title: string;
  width?: Breakpoint;
  actions?: ReactNode;
  /** Makes the dialog a form. */
  onSubmit?(event: SyntheticEvent): void;
  /** A stray click beside it does not close it. That is so for every form. */
  persistent?: boolean;
  children: ReactNode;
}

/** The one dialog wrapper. Open it with `DialogButton` or `useOpenDialog`. */
export function TitledDialog({
  title,
  width = "sm",
  actions,
  onSubmit,
  persistent = Boolean(onSubmit),
  children,
}: Props): ReactNode {
  const close = useCloseDialog();
  const titleId = useId();
  const clicked = useRef(false);

  /** The rest of a double click that opened the dialog would close it, or press one of its buttons. */
  function dropStrayClick(event: MouseEvent): void {
    clicked.current ||= event.detail <= 1;
    if (clicked.current) return;
    event.preventDefault();
    event.stopPropagation();
  }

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
      onClickCapture={dropStrayClick}
      onClose={(_event, cause) => {
        if (!persistent || cause !== "backdropClick") close();
      }}
      slotProps={{
        paper: {
          sx: {
            m: { xs: 1, sm: 4 },
            width: "100%",
            backgroundImage: "var(--surface)",
            "--surface": "var(--mui-overlays-2)",
            "--pinned-top": "-16px",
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
