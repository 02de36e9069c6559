import { StatementScreen } from "#components/reports/StatementScreen";
import { showStatement } from "#Modules/areas/reports/statement";
import { guardPage } from "#Modules/platform/http/guardPage";
import { STATEMENT_ACCESS } from "#Modules/shared/money/reports";

export const getServerSideProps = guardPage(STATEMENT_ACCESS, {
  call: "GET /v1/admin/ledger/statement/:id",
  query: showStatement,
});

export default StatementScreen;
