import LogoutIcon from "@mui/icons-material/Logout";
import { Button } from "@mui/material";
import { useEffect, useState, type ReactNode } from "react";
import { ICON_ONLY_ON_PHONE } from "#components/common/iconOnly";
import { request } from "#Modules/client/api";
import { tellEveryTab } from "#Modules/client/session";
import { useToast } from "#Modules/client/toasts";
import { noticeAddress } from "#Modules/shared/access/signInNotices";
import { isRefusal } from "#Modules/shared/api/refusal";

const LOGOUT_STATE = "logout-state";

function followOtherTab({ key, newValue }: StorageEvent): void {
  if (key === LOGOUT_STATE && newValue)
    location.replace(noticeAddress("loggedOut"));
}

export function LogOutButton(): ReactNode {
  const [leaving, setLeaving] = useState(false);
  const toast = useToast();
  useEffect(() => {
    addEventListener("storage", followOtherTab);
    return () => removeEventListener("storage", followOtherTab);
  }, []);

  async function logOut(): Promise<void> {
    setLeaving(true);
    tellEveryTab("loggingOut");
    try {
      const { data } = await request("POST /api/auth/logout", {});
      localStorage.clear();
      for (const { state, address } of data.items) {
        localStorage.setItem(LOGOUT_STATE, state);
        location.replace(address);
      }
    } catch (error) {
      setLeaving(false);
      tellEveryTab("logOutFailed");
      if (!isRefusal(error)) throw error;
      toast({
        severity: "error",
        message: `You are still signed in. ${error.message}`,
      });
    }
  }

  return (
    <Button
      color="inherit"
      startIcon={<LogoutIcon />}
      loading={leaving}
      onClick={logOut}
      sx={{ ...ICON_ONLY_ON_PHONE, flexShrink: 0 }}
    >
      Log Out
    </Button>
  );
}
