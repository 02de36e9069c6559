import { Alert, Link } from "@mui/material";
import type { ReactNode } from "react";
import { useCloseDialog } from "#Modules/client/dialogs";
import { CONFIRMATIONS_PATH, userPath } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { partsOf, type WriteCall } from "#Modules/shared/api/calls";
import {
  ACCOUNT_LISTS,
  accountRowPath,
  type AccountList,
} from "#Modules/shared/money/accountLists";

export interface SavedRecord {
  id?: number;
  name?: string;
  held?: boolean;
}

function pathOf(call: WriteCall, { id, name, held }: SavedRecord): string {
  const { method, path } = partsOf(call);
  const parts = path.split("/");
  const list = parts.find((part) => part in ACCOUNT_LISTS);
  if (held) return CONFIRMATIONS_PATH;
  if (id && list) return accountRowPath(list as AccountList, id);
  if (id && parts.includes("user")) return userPath(id);
  // Any other record shows on the page that its form was opened from.
  const isNew = method === "POST" && !path.includes(":");
  return isNew && name
    ? withQuery(location.pathname, {
        tab: new URLSearchParams(location.search).get("tab"),
        search: name,
      })
    : location.pathname + location.search;
}

/** For a form that was changed and sent again after its first answer was lost. */
export function SavedEarlier({
  call,
  record,
}: {
  call: WriteCall;
  record: SavedRecord;
}): ReactNode {
  return (
    <Alert severity="warning">
      Your first try was saved, although its answer never arrived. What you
      changed since then was not saved.{" "}
      <Link
        href={pathOf(call, record)}
        color="inherit"
        onClick={useCloseDialog()}
      >
        See what was saved
      </Link>
    </Alert>
  );
}
