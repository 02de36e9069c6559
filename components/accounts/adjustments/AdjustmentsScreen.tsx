import AddIcon from "@mui/icons-material/Add";
import { Box, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { USER_COLUMN, timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { linkedFilter } from "#components/common/list/linkedFilter";
import { Screen } from "#components/common/Screen";
import { Money, Status } from "#components/common/Values";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { Totals } from "#components/reports/Totals";
import { useCurrencyFilter } from "#components/reports/useCurrencyFilter";
import { choicesOf } from "#Modules/client/choices";
import { ADJUSTMENT_CATEGORIES } from "#Modules/shared/money/adjustments";
import { formatMoney } from "#Modules/shared/money/amounts";
import { AdjustButton } from "./AdjustButton";

export function AdjustmentsScreen(): ReactNode {
  return (
    <Screen
      title="Adjustments"
      subtitle="What staff have credited to wallets, or debited from them, against the house."

      actions={<AdjustButton variant="contained" startIcon={<AddIcon />} />}
    >
      <StandingRequests subjectKind="newAdjustment" />
      <DataList
        label="Adjustments"
        call="GET /v1/adminV2/rftBank/adjustments/list"
        exportable
        filters={[
          { kind: "search", label: "Name, email, phone or reason" },
          {
            kind: "choice",
            name: "category",
            label: "Category",
            choices: choicesOf(ADJUSTMENT_CATEGORIES),
          },
          { kind: "dates" },
          useCurrencyFilter(),
          linkedFilter("userId", (id) => `User ${id}`),
          linkedFilter("ids", (id) => `Id ${id}`),
        ]}
        summary={({ totals }) => (
          <Totals
            sums={totals.flatMap(({ currency, credited, debited }) => [
              { label: `Credited in ${currency}`, amount: credited, currency },
              { label: `Debited in ${currency}`, amount: debited, currency },
            ])}
          />
        )}
        empty="No adjustments yet. Use one for goodwill, a correction, a promotion or a recovery."
        columns={[
          { title: "Id", cell: (row) => row.id },
          timeColumn("Time", "createdAt", { sortable: true }),
          USER_COLUMN,
          {
            title: "Amount",
            sort: "amount",
            align: "right",
            cell: (row) => <Money signed {...row} />,
          },
          {
            title: "Category",
            place: "status",
            cell: (row) => <Status value={row.category} />,
          },
          {
            title: "Reason",
            cell: ({ reason, repaidLoss, currency }) => (
              <Box sx={{ minWidth: 200, overflowWrap: "anywhere" }}>
                {reason}
                {repaidLoss > 0 && (
                  <Typography
                    component="div"
                    variant="caption"
                    color="textSecondary"
                  >
                    Repaid a loss of {formatMoney(repaidLoss, currency)}
                  </Typography>
                )}
              </Box>
            ),
          },
          { title: "Made by", cell: (row) => row.staffName },
        ]}
      />
    </Screen>
  );
}
