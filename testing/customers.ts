import { confirmAction } from "#Modules/areas/confirmations/decide";
import { readUser } from "#Modules/areas/users/details";
import { createUser, editUser } from "#Modules/areas/users/edit";
import { closeUser } from "#Modules/areas/users/leaving/closing";
import { eraseUser } from "#Modules/areas/users/leaving/erasure";
import { excludeUser } from "#Modules/areas/users/protection/exclusions";
import { shiftTime } from "#Modules/shared/basics/time";
import { openAccounts } from "./accounts";

export const reason = "They asked for it.";

/** `openAccounts`, with the calls about a customer's account. */
export async function openCustomers(values = {}) {
  const accounts = await openAccounts(values);
  const { bench, zone } = accounts;
  let serial = 0;
  return {
    ...accounts,
    signUp: (details = {}) =>
      bench.one(createUser, {
        name: `Customer ${++serial}`,
        email: `customer${serial}@example.org`,
        prizeZoneId: zone.id,
        kycStatus: "verified",
        ...details,
      }),
    edit: ({ id }: any, details: object) =>
      bench.one(editUser, { id, ...details }),
    exclude: ({ id }: any, until: string | null = null) =>
      bench.one(excludeUser, { id, until, reason }),
    close: ({ id }: any, input = {}, actor?: any) =>
      bench.one(closeUser, { id, reason, ...input }, actor),
    erase: ({ id }: any) => bench.one(eraseUser, { id, reason }),
    confirm: ({ confirmationId }: any, actor: any) =>
      bench.one(confirmAction, { id: confirmationId }, actor),
    statusOf: async ({ id }: any) => (await bench.one(readUser, { id })).status,
    wait: (time: number) => (bench.now = shiftTime(bench.now, time)),
  };
}
