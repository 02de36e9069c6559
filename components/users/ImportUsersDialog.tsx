import { Alert, Link } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { SubmitProgress } from "#components/common/JobProgress";
import { RowTable } from "#components/common/list/RowTable";
import { ZONE_CHOICE } from "#components/common/pickers";
import {
  SHEET_FILES,
  UploadDialog,
} from "#components/common/upload/UploadDialog";
import { userPath } from "#Modules/shared/access/menus";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { MOVING_IN } from "#Modules/shared/customers/movingIn";
import { formatMoney } from "#Modules/shared/money/amounts";

function Outlook(result: ItemOf<"POST /v1/admin/user/import">): ReactNode {
  const { currency, excluded, unpostedBalances, remarks } = result;
  return (
    <>
      <Facts
        facts={{
          "New customers": formatCount(result.added),
          "Already here": formatCount(result.changed + result.unchanged),
          "Opening balances": formatCount(result.balances),
          Total: <b>{formatMoney(result.total, currency)}</b>,
        }}
      />
      {result.needsSecondPerson && (
        <Alert severity="info">
          Nobody is added until a second person has confirmed this total.
        </Alert>
      )}
      {result.added > 0 && result.balances === 0 && (
        <Alert severity="info">
          These customers start with no money. A later import cannot give them
          an opening balance.
        </Alert>
      )}
      {excluded > 0 && (
        <Alert severity="warning">
          This sets {countOf(excluded, "self-exclusion")},{" "}
          {formatCount(result.excludedForGood)} for good. None can be shortened
          afterwards.
        </Alert>
      )}
      {unpostedBalances > 0 && (
        <Alert severity="warning">
          {formatMoney(result.unpostedTotal, currency)} is not posted, for{" "}
          {countOf(unpostedBalances, "customer")} already here. Use an
          adjustment for any of it that is owed.
        </Alert>
      )}

      {remarks.length > 0 && (
        <RowTable
          label="Already here"
          rows={remarks}
          columns={[
            { title: "Row", cell: ({ row }) => row },
            {
              title: "Already here as",
              cell: ({ userId }) => (
                <Link href={userPath(userId)} target="_blank">
                  User {userId}
                </Link>
              ),
            },
            { title: "What happens", cell: ({ remark }) => remark },
          ]}
        />
      )}
    </>
  );
}

export function ImportUsersDialog(): ReactNode {
  return (
    <UploadDialog
      title="Import customers"
      call="POST /v1/admin/user/import"
      accept={SHEET_FILES}
      hint="A CSV file or workbook with your own Id, a Name and an Email, and perhaps Phone, Date of birth, Joined, KYC, Excluded until, Blocked and Balance. Importing it again adds nobody twice."
      fields={[
        {
          ...ZONE_CHOICE,
          help: "Every new customer joins it, and balances are in its currency.",
        },
      ]}
      preview={(result) => (
        <SubmitProgress subjects={[MOVING_IN]}>
          <Outlook {...result} />
        </SubmitProgress>
      )}
      success={({ items: [result] }) =>
        `Added ${countOf(result?.added ?? 0, "customer")}.`
      }
    />
  );
}
