import {
  reportDeposit,
  recordDeposit,
} from "#Modules/areas/accounts/deposits/deposits";
import { readWallet } from "#Modules/areas/accounts/wallets";
import {
  approveWithdrawal,
  requestWithdrawal,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import type { Actor } from "#Modules/platform/operations/context";
import { addGateway, addUser, addZone } from "./records";
import { openWorkbench } from "./workbench";

export const DESTINATION = "SMPL0001 5010 2233 4455";

/** A workbench with one zone, gateway and user, and the customer app's calls for them. */
export async function openAccounts({ balance = 0, ...zoneValues }: any = {}) {
  const bench = await openWorkbench();
  const zone = await addZone(bench, zoneValues);
  const gateway = await addGateway(bench);
  const user = await addUser(bench, zone, { balance });
  const app = await bench.addStaff("APP_SERVICE");
  let serial = 0;

  const withdraw = (amount: number, values = {}) =>
    bench.one(
      requestWithdrawal,
      { userId: user.id, amount, destination: DESTINATION, ...values },
      app,
    );

  return {
    bench,
    zone,
    gateway,
    user,
    withdraw,
    report: (values = {}) =>
      bench.one(
        reportDeposit,
        {
          userId: user.id,
          gatewayId: gateway.id,
          amount: 500_00,
          reference: `REF-${++serial}`,
          status: "succeeded",
          ...values,
        },
        app,
      ),
    record: (values = {}, actor?: Actor) =>
      bench.one(
        recordDeposit,
        {
          userId: user.id,
          gatewayId: gateway.id,
          amount: 500_00,
          reference: `REF-${++serial}`,
          reason: "Never reported",
          ...values,
        },
        actor,
      ),
    /** The id of a new pending payout. */
    async addPayout(amount: number, values = {}): Promise<number> {
      const { id } = await withdraw(amount, values);
      return (await bench.one(approveWithdrawal, { id })).payoutId;
    },
    /** The available and the held amount. */
    async wallet(id = user.id) {
      const { available, held } = await bench.one(readWallet, { id });
      return [available, held];
    },
    changeUser: (values: object, id = user.id) =>
      bench.alter("users", { id }, values),
    rowsOf: bench.rows,
  };
}
