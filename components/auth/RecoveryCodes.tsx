import DownloadIcon from "@mui/icons-material/Download";
import { Alert, Button, Paper } from "@mui/material";
import type { ReactNode } from "react";
import { PRODUCT_NAME } from "#Modules/shared/access/pageContext";

export function RecoveryCodes({ codes }: { codes: string[] }): ReactNode {
  const file = [`Recovery codes for ${PRODUCT_NAME}`, ...codes, ""].join("\n");
  return (
    <>
      <Alert severity="warning">
        If you lose your phone, each of these signs you in once. Keep them
        somewhere else, since they cannot be shown again.
      </Alert>
      <Paper
        component="ul"
        aria-label="Recovery codes"
        variant="outlined"
        sx={{
          p: 2,
          listStyle: "none",
          textAlign: "center",
          fontFamily: "monospace",
          lineHeight: 1.7,
        }}
      >
        {codes.map((code) => (
          <li key={code}>{code}</li>
        ))}
      </Paper>
      <Button
        variant="outlined"
        startIcon={<DownloadIcon />}
        href={`data:text/plain,${encodeURIComponent(file)}`}
        download="recovery-codes.txt"
      >
        Download
      </Button>
    </>
  );
}
