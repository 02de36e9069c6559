import { Button, Typography } from "@mui/material";
import { useEffect, type ReactNode } from "react";
import { tellEveryTab } from "#Modules/client/session";
import {
  SIGN_IN_NOTICES,
  type NoticeReason,
} from "#Modules/shared/access/signInNotices";
import { SignInFrame } from "./SignInFrame";

export function NoticeScreen({ reason }: { reason: NoticeReason }): ReactNode {
  const { title, text, next } = SIGN_IN_NOTICES[reason];
  useEffect(() => {
    if (reason !== "resumed") return;
    tellEveryTab("changed");
    window.close();
  }, [reason]);
  return (
    <SignInFrame title={title}>
      <Typography color="textSecondary">{text}</Typography>
      <Button variant="contained" size="large" href={next.address}>
        {next.label}
      </Button>
    </SignInFrame>
  );
}
