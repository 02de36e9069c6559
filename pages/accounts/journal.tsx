import { JournalScreen } from "#components/reports/month/JournalScreen";
import { showJournal } from "#Modules/areas/reports/month/journal";
import { guardPage } from "#Modules/platform/http/guardPage";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";

export const getServerSideProps = guardPage(LEDGER_ACCESS, {
  call: "GET /v1/admin/ledger/journal",
  query: showJournal,
  values: ({ month, by }) => ({ month, by }),
});

export default JournalScreen;
