import {
  Checkbox,
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableRow,
} from "@mui/material";
import type { ReactNode } from "react";
import { usePageContext } from "#Modules/client/pageContext";
import { MENUS, type ScreenKey } from "#Modules/shared/access/menus";
import {
  canEdit,
  canView,
  coversRole,
  editGrant,
} from "#Modules/shared/access/permissions";

interface TreeProps {
  grants: string[];
  onChange(grants: string[]): void;
}

interface Level {
  title: string;
  isGranted(grants: string[], key: ScreenKey): boolean;
  give(grants: string[], key: ScreenKey): string[];
  take(grants: string[], key: ScreenKey): string[];
}

const LEVELS: Level[] = [
  {
    title: "View",
    isGranted: canView,
    give: (grants, key) => (canView(grants, key) ? grants : [...grants, key]),
    take: (grants, key) => grants.filter((grant) => !canView([grant], key)),
  },
  {
    title: "Edit",
    isGranted: canEdit,
    give: (grants, key) => [
      ...grants.filter((grant) => grant !== key),
      editGrant(key),
    ],
    take: (grants, key) =>
      grants.map((grant) => (grant === editGrant(key) ? key : grant)),
  },
];

/** The boxes for one screen, or for all of a menu's. Those that the visitor may not give are disabled. */
function Boxes({
  name,
  keys,
  grants,
  onChange,
}: TreeProps & { name: string; keys: ScreenKey[] }): ReactNode {
  const { viewer } = usePageContext();
  return LEVELS.map(({ title, isGranted, give, take }) => {
    const offered = keys.filter((key) =>
      coversRole(viewer, { code: "", permissions: give([], key) }),
    );
    const granted = keys.filter((key) => isGranted(grants, key)).length;
    return (
      <TableCell key={title} padding="none" align="center">
        <Checkbox
          size="small"
          sx={{ p: 0.75 }}
          checked={granted === keys.length}
          indeterminate={granted > 0 && granted < keys.length}
          disabled={offered.length === 0}
          slotProps={{ input: { "aria-label": `${title} ${name}` } }}
          onChange={() =>
            onChange(
              offered.reduce(granted < offered.length ? give : take, grants),
            )
          }
        />
      </TableCell>
    );
  });
}

export function PermissionTree(tree: TreeProps): ReactNode {
  return (
    <Table aria-label="Permissions">
      <TableHead>
        <TableRow>
          <TableCell>Screen</TableCell>
          {LEVELS.map(({ title }) => (
            <TableCell key={title} align="center">
              {title}
            </TableCell>
          ))}
        </TableRow>
      </TableHead>
      {MENUS.map((menu) => (
        <TableBody key={menu.root}>
          <TableRow sx={{ bgcolor: "action.hover" }}>
            <TableCell component="th" scope="rowgroup" sx={{ fontWeight: 700 }}>
              {menu.title}
            </TableCell>
            <Boxes
              {...tree}
              name={`all of ${menu.title}`}
              keys={menu.screens.map(({ key }) => key)}
            />
          </TableRow>
          {menu.screens.map(({ key, title, inner }) => (
            <TableRow key={key}>
              <TableCell
                component="th"
                scope="row"
                title={key}
                sx={{ pl: inner ? 6 : 3.5 }}
              >
                {title}
              </TableCell>
              <Boxes {...tree} name={`${menu.title}: ${title}`} keys={[key]} />
            </TableRow>
          ))}
        </TableBody>
      ))}
    </Table>
  );
}
