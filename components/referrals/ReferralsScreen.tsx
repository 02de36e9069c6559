import type { ReactNode } from "react";
import { STATUS_COLUMN, timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Person } from "#components/common/Person";
import { statusFilter } from "#components/common/pickers";
import { Screen } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import { COIN } from "#Modules/shared/money/amounts";

export function ReferralsScreen(): ReactNode {
  return (
    <Screen
      title="Refer list"
      subtitle="The referrer is paid once, when the referred user's first deposit succeeds. The reward is set in Settings > Default."
    >
      <DataList
        label="Referrals"
        call="GET /v1/admin/referral/list"
        filters={[
          { kind: "search", label: "Search by either user" },
          statusFilter(["pending", "rewarded"]),
          { kind: "dates" },
        ]}
        exportable
        empty="Referrals appear here as the app reports them."
        columns={[
          {
            title: "Referrer",
            cell: (row) => (
              <Person name={row.referrerName} userId={row.referrerId} />
            ),
          },
          {
            title: "Referred user",
            cell: (row) => (
              <Person name={row.referredName} userId={row.referredId} />
            ),
          },
          timeColumn("Referred", "createdAt", { sortable: true }),
          STATUS_COLUMN,
          timeColumn("Rewarded", "rewardedAt", { sortable: true }),
          {
            title: "Reward",
            align: "right",
            cell: (row) =>
              row.reward === null ? (
                "–"
              ) : (
                <Money amount={row.reward} currency={COIN} />
              ),
          },
        ]}
      />
    </Screen>
  );
}
