import { z } from "zod";
import { countFileCredits } from "#Modules/areas/accounts/fileCredits";
import { defineLongImport } from "#Modules/platform/files/defineLongImport";
import { startJob } from "#Modules/platform/jobs/jobs";
import { SLICE_ROWS, sliceOf, type Slice } from "#Modules/platform/jobs/slices";
import type { WriteContext } from "#Modules/platform/operations/context";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import type { Subject } from "#Modules/shared/api/confirmations";
import * as field from "#Modules/shared/api/schemas";
import { inBatches } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { REPORT_JOB, UNITS } from "#Modules/shared/money/gateways";
import { planReport, type Work } from "./plan";
import { applyLines, noteMissing } from "./slices";

const { area } = ACCOUNT_LISTS.payments;
// As many as fit in a page's address.
const LINKED_DEPOSITS = 200;

async function countCredits(
  context: WriteContext,
  { digest, report, credits }: Work,
): Promise<void> {
  const { name, currency } = await requireRow(
    context,
    "gateways",
    report.gatewayId,
  );
  const subject: Subject = {
    kind: "gatewayReport",
    id: `${report.gatewayId}:${digest}`,
  };
  const sum = formatMoney(
    sumOf(credits, ({ amount }) => amount),
    currency,
  );
  await countFileCredits(context, credits, {
    subject,
    restates: "gatewayReport.import",
    summary: `Import ${report.name || "a report"} of ${name}, which credits ${sum} for ${countOf(credits.length, "pending or failed deposit")}.`,
    link: withQuery(PATHS[area], {
      ids: credits
        .slice(0, LINKED_DEPOSITS)
        .map(({ paymentId }) => paymentId)
        .join(),
    }),
  });
}

function* slicesOf(
  { report, packedLines, missingIds }: Work,
  reportId: number,
): Generator<Slice> {
  const reason = `Gateway report ${reportId}${report.name && ` (${report.name})`}.`;
  for (const packed of packedLines)
    yield sliceOf(applyLines, { gatewayId: report.gatewayId, packed, reason });
  for (const ids of inBatches(missingIds, SLICE_ROWS))
    yield sliceOf(noteMissing, { ids });
}

export const [importGatewayReport, previewGatewayReport, prepareGatewayReport] =
  defineLongImport({
    name: "gatewayReport",
    summary:
      "Holds a gateway's settlement report against the deposits. It credits what was paid there, posts further refunds, books fees, tax and transfers, and lists the rest as differences.",
    area,
    input: z.strictObject({
      gatewayId: field.id,
      units: field
        .oneOf(UNITS)
        .nullish()
        .describe(
          "Whether 500 is 500.00 (major) or 5.00 (minor). By default the report's figures decide.",
        ),
      startDate: field.day
        .nullish()
        .describe(
          "The period's first day. By default, that of the first payment.",
        ),
      endDate: field.day
        .nullish()
        .describe(
          "The period's last day. By default, that of the last payment.",
        ),
      timeZone: field.timeZone
        .nullish()
        .describe(
          "The zone of the report's days, and of times that state none.",
        ),
    }),
    blank: {
      items: [],
      totals: [],
      currency: "",
      units: null,
      files: [],
      fees: 0,
      tax: 0,
      transfers: 0,
      balance: 0,
      changesNothing: false,
      needsSecondPerson: false,
      notes: [],
    },
    plan: planReport,
    async apply(context, work) {
      await countCredits(context, work);
      const total = work.lineCount + work.missingIds.length;
      if (total === 0) return;
      const { id } = await insertRow(context, "gatewayReports", {
        ...work.report,
        staffId: context.actor.id,
        createdAt: context.now,
      });
      await startJob(context, {
        subject: REPORT_JOB,
        label: "Applying a gateway's report",
        area,
        total,
        slices: slicesOf(work, id),
      });
    },
  });
