import {
  withdrawalsByDay,
  listWithdrawals,
  readWithdrawal,
} from "#Modules/areas/accounts/lists/withdrawals";
import {
  approveWithdrawal,
  approveWithdrawals,
  rejectWithdrawal,
  rejectWithdrawals,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/withdrawals/list": {
    access: { view: "dff.accounts.withdrawals" },
    operation: listWithdrawals,
  },
  "GET /v1/adminV2/rftBank/withdrawals/:id": {
    access: { view: "dff.accounts.withdrawals" },
    operation: readWithdrawal,
  },
  "GET /v1/adminV2/rftBank/withdrawals/daily": {
    access: { view: "dff.accounts.withdrawals" },
    operation: withdrawalsByDay,
  },
  "POST /v1/adminV2/rftBank/withdrawals/:id/approve": {
    operation: approveWithdrawal,
  },
  "POST /v1/adminV2/rftBank/withdrawals/:id/reject": {
    operation: rejectWithdrawal,
  },
  "POST /v1/adminV2/rftBank/withdrawals/approve": {
    operation: approveWithdrawals,
  },
  "POST /v1/adminV2/rftBank/withdrawals/reject": {
    operation: rejectWithdrawals,
  },
});
