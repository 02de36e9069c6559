import { Tab, Tabs } from "@mui/material";
import type { ReactNode } from "react";
import { DifferencesButton } from "#components/accounts/differences/DifferencesButton";
import { DialogButton } from "#components/common/DialogButton";
import { JobProgress } from "#components/common/JobProgress";
import { ExportButton } from "#components/common/list/ExportButton";
import { FilterBar } from "#components/common/list/FilterBar";
import { GATEWAY_CHOICE } from "#components/common/pickers";
import { Screen } from "#components/common/Screen";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { useAddressState } from "#Modules/client/listState";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { REPORT_JOB } from "#Modules/shared/money/gateways";
import { BALANCES, Balances } from "./Balances";
import { BookingDialog } from "./BookingDialog";
import { BookingList, ReportList } from "./GatewayLists";
import { UploadReportButton } from "./UploadReportButton";
import { useGatewayInView } from "./useGatewayInView";

const { area } = ACCOUNT_LISTS.payments;

export function ReconciliationScreen(): ReactNode {
  const state = useAddressState();
  const { gatewayId, startDate, endDate, view } = state.values;
  const query = { gatewayId, startDate, endDate };
  const showsReports = view === "reports";
  return (
    <Screen
      title="Reconciliation"
      subtitle="What each gateway should hold for you, to compare with its own balance."

      actions={
        <>
          <DifferencesButton source="gateway" />
          <DialogButton
            access={{ edit: area }}
            variant="outlined"
            dialog={
              <BookingDialog initial={{ gatewayId: useGatewayInView() }} />
            }
          >
            Book by hand
          </DialogButton>
          <UploadReportButton variant="contained" />
        </>
      }
    >
      <StandingRequests subjectKind="gatewayReport" />
      <JobProgress subjects={[REPORT_JOB]} />
      <FilterBar filters={[GATEWAY_CHOICE, { kind: "dates" }]} state={state}>
        <ExportButton call={BALANCES} query={query} />
      </FilterBar>
      <Balances query={query} />
      <Tabs
        aria-label="What to list"
        value={showsReports ? "reports" : ""}
        onChange={(_event, chosen) =>
          state.change({
            view: chosen,
            sortBy: "",
            sortType: "",
            search: "",
            kind: "",
          })
        }
      >
        <Tab value="" label="Bookings" />
        <Tab value="reports" label="Reports" />
      </Tabs>
      {showsReports ? <ReportList /> : <BookingList />}
    </Screen>
  );
}
