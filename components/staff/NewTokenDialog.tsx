import ContentCopyIcon from "@mui/icons-material/ContentCopy";
import { Alert, Button, TextField } from "@mui/material";
import { useRef, type ReactNode } from "react";
import { TitledDialog } from "#components/common/TitledDialog";
import { useToast } from "#Modules/client/toasts";

export function NewTokenDialog({ token = "" }: { token?: string }): ReactNode {
  const toast = useToast();
  const box = useRef<HTMLTextAreaElement>(null);

  async function copy(): Promise<void> {
    box.current?.focus();
    try {
      await navigator.clipboard.writeText(token);
      toast({ message: "The token is copied.", severity: "success" });
    } catch {
      // Browsers keep the clipboard from a page without HTTPS.
      toast({
        message:
          "This browser does not allow that. The token is selected, so press Ctrl+C.",
        severity: "warning",
      });
    }
  }

  return (
    <TitledDialog
      title="The new token"
      width="md"
      persistent
      actions={
        <Button
          variant="contained"
          startIcon={<ContentCopyIcon />}
          onClick={copy}
        >
          Copy
        </Button>
      }
    >
      <Alert severity="warning">
        Copy it now. It is not kept, and cannot be shown again.
      </Alert>
      <TextField
        autoFocus
        multiline
        label="Token"
        value={token}
        inputRef={box}
        onFocus={({ target }) => target.select()}
        slotProps={{
          input: { readOnly: true, sx: { fontFamily: "monospace" } },
        }}
      />
    </TitledDialog>
  );
}
