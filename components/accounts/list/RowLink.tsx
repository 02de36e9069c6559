import type { ReactNode } from "react";
import { GuardedLink } from "#components/common/GuardedLink";
import { toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  accountRowPath,
  type AccountList,
} from "#Modules/shared/money/accountLists";

/** Leads to a row of another list. */
export function RowLink({
  list,
  id,
}: {
  list: AccountList;
  id: number;
}): ReactNode {
  const { area, noun } = ACCOUNT_LISTS[list];
  return (
    <GuardedLink href={accountRowPath(list, id)} access={{ view: area }}>
      {`${toLabel(noun)} ${id}`}
    </GuardedLink>
  );
}
