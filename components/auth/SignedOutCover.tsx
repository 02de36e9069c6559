import { Button, Dialog, Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { leaveForSignIn } from "#Modules/client/session";
import { RESUMED_ADDRESS } from "#Modules/shared/access/signInNotices";
import { signInAddress } from "#Modules/shared/api/address";
import { SignInFrame } from "./SignInFrame";

const TITLE = "Your session has ended";

/** Hides a page whose open form waits for its user to sign in again. */
export default function SignedOutCover({ name }: { name: string }): ReactNode {
  return (
    <Dialog
      open
      fullScreen
      transitionDuration={0}
      slotProps={{
        paper: {
          "aria-label": TITLE,
          elevation: 0,
          sx: { isolation: "isolate" },
        },
      }}
    >
      <SignInFrame title={TITLE}>
        <Typography color="textSecondary">
          Your open form is kept. Sign in again as {name} in a new tab, and this
          page comes back as you left it.
        </Typography>
        <Stack spacing={1}>
          <Button
            variant="contained"
            size="large"
            onClick={() => window.open(signInAddress(RESUMED_ADDRESS))}
          >
            Sign in again
          </Button>
          <Button onClick={leaveForSignIn}>Discard the form</Button>
        </Stack>
      </SignInFrame>
    </Dialog>
  );
}
