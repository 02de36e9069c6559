import { Box, Paper, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { FormDialog } from "#components/common/form/FormDialog";
import { usePageContext } from "#Modules/client/pageContext";
import { MenuOutline } from "./MenuOutline";
import { PermissionTree } from "./PermissionTree";
import { reloadPageContext } from "#Modules/client/reloadPageContext";
import type { Role } from "./useRoles";

function treeWithPreview(
  grants: string[],
  onChange: (grants: string[]) => void,
): ReactNode {
  return (
    <Box
      sx={{
        display: "grid",
        gap: 2,
        alignItems: "start",
        gridTemplateColumns: { xs: "1fr", sm: "1fr 1fr" },
      }}
    >
      <PermissionTree grants={grants} onChange={onChange} />
      <Paper
        component="section"
        aria-label="Menu preview"
        variant="outlined"
        sx={{ p: 2, position: "sticky", top: 0 }}
      >
        <Typography variant="h3" sx={{ mb: 1.5 }}>
          The menus it gives
        </Typography>
        <MenuOutline
          grants={grants}
          empty="None yet. Tick a screen to add it."
        />
      </Paper>
    </Box>
  );
}

export function RoleDialog({ role }: { role?: Role }): ReactNode {
  const { viewer } = usePageContext();
  return (
    <FormDialog
      title={role ? `Edit ${role.name}` : "Add role"}
      width="md"
      call={role ? "PUT /v1/admin/role/:id" : "POST /v1/admin/role"}
      fixed={{ id: role?.id }}
      initial={role ?? { permissions: [] }}
      onDone={role?.code === viewer.roleCode ? reloadPageContext : undefined}
      fields={[
        { name: "name", label: "Name", span: 6 },
        {
          name: "code",
          label: "Code",
          span: 6,
          disabled: Boolean(role),
          help: role ? undefined : "Such as RISK_TEAM. It cannot change later.",
        },
        {
          name: "permissions",
          label: "Permissions",
          kind: "custom",
          render: treeWithPreview,
        },
      ]}
    />
  );
}
