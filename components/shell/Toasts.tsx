import { Alert, AlertTitle, Snackbar } from "@mui/material";
import { useCallback, useEffect, useState, type ReactNode } from "react";
import { ToastContext, withToast, type Toast } from "#Modules/client/toasts";
import { TOP_BAR_HEIGHT } from "./TopBar";

const TITLE = "RFT NOTIFICATION";
const OPEN_MS = 10_000;

export function Toasts({ children }: { children: ReactNode }): ReactNode {
  const [queue, setQueue] = useState<Toast[]>([]);
  const show = useCallback(
    (toast: Toast) => setQueue((waiting) => withToast(waiting, toast)),
    [],
  );
  const close = useCallback(() => setQueue((waiting) => waiting.slice(1)), []);
  const [open] = queue;

  // Snackbar's own timer stops in a background tab, which would keep a stale score on show.
  useEffect(() => {
    if (!open) return undefined;
    const timer = setTimeout(close, OPEN_MS);
    return () => clearTimeout(timer);
  }, [open, close]);

  return (
    <ToastContext value={show}>
      {children}
      {open && (
        <Snackbar
          key={open.message}
          open
          anchorOrigin={{ vertical: "top", horizontal: "center" }}
          // A narrow app bar has no room between its buttons.
          sx={{
            top: { xs: TOP_BAR_HEIGHT + 4, sm: TOP_BAR_HEIGHT + 4, md: 8 },
          }}
        >
          <Alert
            severity={open.severity}
            elevation={6}
            onClose={close}
            sx={{ minWidth: 300, maxWidth: 560 }}
          >
            <AlertTitle>{TITLE}</AlertTitle>
            {open.message}
          </Alert>
        </Snackbar>
      )}
    </ToastContext>
  );
}
