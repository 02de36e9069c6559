import AddIcon from "@mui/icons-material/Add";
import { Tab, Tabs } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Screen } from "#components/common/Screen";
import { useAddressState } from "#Modules/client/listState";
import { AccountDialog } from "./AccountDialogs";
import { RoleDialog } from "./RoleDialog";
import { RoleList } from "./RoleList";
import { StaffList } from "./StaffList";
import { MANAGE_STAFF } from "./useRoles";

export function StaffScreen(): ReactNode {
  const { values, change } = useAddressState();
  const onRoles = values.tab === "roles";
  return (
    <Screen
      title="Staff & Roles"
      subtitle="A change applies at once, also on that person's open pages."
      actions={
        <DialogButton
          access={MANAGE_STAFF}
          variant="contained"
          startIcon={<AddIcon />}
          dialog={onRoles ? <RoleDialog /> : <AccountDialog />}
        >
          {onRoles ? "Add role" : "Add staff"}
        </DialogButton>
      }
    >
      <Tabs
        value={onRoles ? "roles" : ""}
        onChange={(_event, tab: string) => change({ tab })}
        sx={{ borderBottom: 1, borderColor: "divider" }}
      >
        <Tab value="" label="Staff" />
        <Tab value="roles" label="Roles" />
      </Tabs>
      {onRoles ? <RoleList /> : <StaffList />}
    </Screen>
  );
}
