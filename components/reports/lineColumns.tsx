import type { ReactNode } from "react";
import { GuardedLink } from "#components/common/GuardedLink";
import { timeColumn } from "#components/common/list/columns";
import type { Column } from "#components/common/list/RowTable";
import { MatchLink } from "#components/dff/MatchLink";
import type { LedgerLine } from "#Modules/areas/reports/movementRows";
import { withQuery } from "#Modules/shared/api/address";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import {
  ADJUSTMENTS_PATH,
  ADJUSTMENTS_AREA,
} from "#Modules/shared/money/adjustments";
import { MOVEMENTS } from "#Modules/shared/money/movements";

function Source({
  movement,
  sourceId,
  fixtureId,
  detail,
}: LedgerLine): ReactNode {
  const { book } = MOVEMENTS[movement];
  if (fixtureId) {
    return <MatchLink fixtureId={fixtureId}>{detail}</MatchLink>;
  }
  if (book === "adjustments") {
    return (
      <GuardedLink
        href={withQuery(ADJUSTMENTS_PATH, { ids: sourceId })}
        access={{ view: ADJUSTMENTS_AREA }}
      >
        {detail}
      </GuardedLink>
    );
  }
  if (book !== "payments" && book !== "withdrawals" && book !== "payouts")
    return detail;
  return (
    sourceId && (
      <GuardedLink
        href={accountRowPath(book, sourceId)}
        access={{ view: ACCOUNT_LISTS[book].area }}
      >
        {detail}
      </GuardedLink>
    )
  );
}

/** The columns with which the statement and the ledger both begin. */
export const LINE_COLUMNS: Column<LedgerLine>[] = [
  timeColumn("Posted", "createdAt", { sortable: true }),
  { title: "Row", cell: (line) => line.id },
  { title: "Movement", cell: (line) => MOVEMENTS[line.movement].label },
  {
    title: "For",
    cell: (line) => (
      <div style={{ minWidth: 180, overflowWrap: "anywhere" }}>
        <Source {...line} />
      </div>
    ),
  },
];
