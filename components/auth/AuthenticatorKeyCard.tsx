import { Stack, Typography } from "@mui/material";
import { QRCodeSVG } from "qrcode.react";
import type { ReactNode } from "react";
import type { AuthenticatorKey } from "#Modules/areas/staff/authenticatorCodes";

export function AuthenticatorKeyCard({
  secret,
  uri,
}: AuthenticatorKey): ReactNode {
  return (
    <Stack spacing={1} sx={{ alignItems: "center", textAlign: "center" }}>
      <QRCodeSVG
        value={uri}
        size={200}
        marginSize={4}
        title="QR code for an authenticator app"
        style={{ borderRadius: 4 }}
      />
      <Typography variant="body2" color="textSecondary">
        If you cannot scan it, type this key into the app:
      </Typography>
      <Typography
        component="code"
        variant="body2"
        sx={{ fontFamily: "monospace", userSelect: "all", maxWidth: "20ch" }}
      >
        {secret.replace(/.{4}(?!$)/g, "$& ")}
      </Typography>
    </Stack>
  );
}
