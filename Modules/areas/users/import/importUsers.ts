import { z } from "zod";
import { requireActiveZone } from "#Modules/areas/users/edit";
import { defineLongImport } from "#Modules/platform/files/defineLongImport";
import { shortHash } from "#Modules/platform/files/sheet/headings";
import { startJob } from "#Modules/platform/jobs/jobs";
import { sliceOf } from "#Modules/platform/jobs/slices";
import type { Actor } from "#Modules/platform/operations/context";
import { anotherCanConfirm } from "#Modules/platform/operations/secondPerson";
import { PATHS } from "#Modules/shared/access/menus";
import { canEdit } from "#Modules/shared/access/permissions";
import { forbidden } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";

import { countOf } from "#Modules/shared/basics/text";
import { MOVING_IN } from "#Modules/shared/customers/movingIn";
import { formatMoney } from "#Modules/shared/money/amounts";
import { moveInSome, requireSameCurrency } from "./moveIn";
import { emptyTally, planMove } from "./plan";
import { newPacker } from "./parcels";

const area = "dff.users.list";
const MONEY_AREA = "dff.accounts.payments";

function requireRights({ grants }: Actor, total: number): void {
  if (total > 0 && !(canEdit(grants, area) && canEdit(grants, MONEY_AREA)))
    throw forbidden(
      "A sheet with opening balances needs the rights to change both the Users list and Fiat Payments.",
    );
}

export const [importUsers, previewUsersImport, prepareUsersImport] =
  defineLongImport({
    name: "users",
    summary:
      "Adds the customers of a sheet, with the operator's ids, exclusions and opening balances. Balances also need the right to change payments, and a second person.",
    area,
    input: z.strictObject({ prizeZoneId: field.id }),
    blank: { ...emptyTally(), currency: "", needsSecondPerson: false },
    async plan(context, { prizeZoneId }, upload) {
      const { actor } = context;
      const zone = await requireActiveZone(context, prizeZoneId);
      const { currency } = zone;
      const [excluded, others] = [newPacker(), newPacker()];
      const tally = await planMove(context, upload, zone, (arrival) => {
        if (!upload.previewing)
          (arrival.excludedUntil ? excluded : others).add(arrival);
      });
      const { added, changed, balances, total } = tally;
      requireRights(actor, total);
      // The second person gets this answer too, and may not have the Users list.
      if (!upload.previewing)
        for (const sheet of upload.findings.sheets) sheet.firstRows = [];
      return {
        result: {
          ...tally,
          currency,
          needsSecondPerson:
            total > 0 &&
            actor.id !== null &&
            (await anotherCanConfirm(context, actor.id, MONEY_AREA)),
        },
        work: () => ({
          key: [
            prizeZoneId,
            ...upload.files.map(({ bytes }) => shortHash(bytes)),
          ].join(" "),
          summary: `Move ${countOf(added, "customer")} into ${zone.name}, with ${countOf(balances, "opening balance")} totalling ${formatMoney(total, currency)}.`,
          figures: { prizeZoneId, added, changed, total, currency },
          // The excluded come first, so that no account that matches one of them is ever free to play.
          parcels: [...excluded.finish(), ...others.finish()],
        }),
      };
    },
    async apply(context, { key, summary, figures, parcels }) {
      const { prizeZoneId, currency, added, changed, total } = figures;
      if (parcels.length === 0) return;
      requireRights(context.actor, total);
      await requireActiveZone(context, prizeZoneId);
      await requireSameCurrency(context, figures);
      if (total > 0)
        await context.needSecondPerson({
          subject: { kind: MOVING_IN, id: key },
          summary,
          link: PATHS[area],
          area: MONEY_AREA,
        });
      await context.audit({ after: figures });
      await startJob(context, {
        subject: MOVING_IN,
        label: "Moving customers in",
        area,
        total: added + changed,
        slices: parcels.map((parcel) =>
          sliceOf(moveInSome, { prizeZoneId, currency, parcel }),
        ),
      });
    },
  });
