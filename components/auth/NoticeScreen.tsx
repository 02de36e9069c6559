import { Button, Typography } from "@mui/material";
import type { ReactNode } from "react";
import {
  SIGN_IN_NOTICES,
  START_PATH,
  type NoticeReason,
} from "#Modules/shared/access/signInNotices";
import { SignInFrame } from "./SignInFrame";

export function NoticeScreen({ reason }: { reason: NoticeReason }): ReactNode {
  const { title, text } = SIGN_IN_NOTICES[reason];
  const refused = reason === "refused";
  return (
    <SignInFrame title={title}>
      <Typography color="textSecondary">{text}</Typography>
      <Button
        variant="contained"
        size="large"
        href={refused ? `${START_PATH}?anotherAccount=true` : START_PATH}
      >
        {refused ? "Use another account" : "Sign in"}
      </Button>
    </SignInFrame>
  );
}
