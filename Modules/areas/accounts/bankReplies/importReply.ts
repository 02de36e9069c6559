import { z } from "zod";
import {
  noteDifferences,
  settledKeys,
} from "#Modules/areas/accounts/differences/differences";
import {
  fileNeedsSecondPerson,
  countFileCredits,
  type FileCredit,
} from "#Modules/areas/accounts/fileCredits";
import { endToEndIdOf } from "#Modules/areas/accounts/payouts/endToEndIds";
import type { Payout } from "#Modules/areas/accounts/payouts/moves";
import {
  refuseWhileReplyApplies,
  unrepaidLosses,
} from "#Modules/areas/accounts/payouts/stops";
import { defineImport } from "#Modules/platform/files/defineImport";
import { shortHash } from "#Modules/platform/files/sheet/headings";
import type { Upload } from "#Modules/platform/files/upload";
import type {
  ReadContext,
  SecondPersonRequest,
} from "#Modules/platform/operations/context";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { sumOf, sumsBy } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatSums } from "#Modules/shared/money/amounts";
import type { ReplyOutcome } from "#Modules/shared/money/bankReplies";
import { applyReply } from "./applying";
import { planReply, type Judgement, type ReplyPlan } from "./judging";
import type { ReplyLine } from "./line";
import { matchLines, type MatchedLine } from "./matching";
import { readReply } from "./readers/readReply";

const { area } = ACCOUNT_LISTS.payouts;
const LINKED_PAYOUTS = 200;

interface ReplyItem {
  row: number;
  payoutId: number | null;
  /** The bank's, or else the end-to-end id. */
  reference: string | null;
  amount: number | null;
  currency: string | null;
  outcome: ReplyOutcome;
  /** The bank's reason, or what differs. */
  reason: string | null;
}

interface ReplyResult {
  items: ReplyItem[];
  totals: (Pick<ReplyItem, "outcome" | "currency"> & {
    count: number;
    amount: number;
  })[];
  needsSecondPerson: boolean;
}

function itemOf(
  line: MatchedLine,
  { outcome, difference }: Judgement,
  settled: Set<string>,
): ReplyItem {
  const { payout } = line;
  const money = line.money ?? payout;
  return {
    row: line.row,
    payoutId: payout?.id ?? null,
    reference:
      line.reference ??
      (payout
        ? endToEndIdOf(payout)
        : (line.endToEndId ?? line.fileId ?? null)),
    amount: money?.amount ?? null,
    currency: money?.currency ?? null,
    outcome: difference && settled.has(difference.key) ? "known" : outcome,
    reason: difference?.summary ?? line.reason ?? null,
  };
}

function totalsOf(items: ReplyItem[]): ReplyResult["totals"] {
  const groups = groupBy(items, ({ outcome, currency }) => outcome + currency);
  return [...groups.values()].map((alike) => {
    const { outcome, currency } = alike[0] as ReplyItem;
    // A statement gives a payout as a debit, and a status report as it is.
    const amount = sumOf(alike, ({ amount }) =>
      outcome === "unmatched" ? (amount ?? 0) : Math.abs(amount ?? 0),
    );
    return { outcome, currency, count: alike.length, amount };
  });
}

/** What reaches each wallet, once its user's losses are repaid. */
async function creditsOf(
  context: ReadContext,
  comingBack: Payout[],
): Promise<FileCredit[]> {
  const sums = sumsBy(
    comingBack,
    ({ userId }) => userId,
    ({ amount }) => amount,
  );
  const losses = await unrepaidLosses(context, [...sums.keys()]);
  return [...sums].map(([userId, sum]) => ({
    userId,
    amount: sum - (losses.get(userId) ?? 0),
  }));
}

function requestFor(
  { files }: Upload,
  { paid, comingBack }: ReplyPlan,
): SecondPersonRequest {
  const sums = sumsBy(
    comingBack,
    ({ currency }) => currency,
    ({ amount }) => amount,
  );
  const name =
    files.length > 1 ? countOf(files.length, "file") : files[0]?.name;
  return {
    subject: {
      kind: "bankReply",
      id: shortHash(
        files
          .map(({ bytes }) => shortHash(bytes))
          .sort()
          .join(),
      ),
    },
    summary: `Apply the bank's reply${name && ` (${name})`}: return ${formatSums(sums)} from ${countOf(comingBack.length, "payout")} to wallets, and mark ${countOf(paid.length, "payout")} as paid.`,
    link: withQuery(PATHS[area], {
      ids: comingBack.slice(0, LINKED_PAYOUTS).map(({ id }) => id),
    }),
  };
}

export const [importBankReply, previewBankReply] = defineImport({
  name: "bankReply",
  summary:
    "Reads a bank's pain.002, camt.052, camt.053, camt.054 or sheet, and marks each payout that it names as paid, failed or reversed. What disagrees moves nothing, and is listed as a difference.",
  area,
  input: z.strictObject({}),
  blank: { items: [], totals: [], needsSecondPerson: false },
  async run(context, _input, upload): Promise<ReplyResult> {
    const { db } = context;
    await refuseWhileReplyApplies(context);
    const read: ReplyLine[][] = [];
    for (const file of upload.files)
      read.push(await readReply(db, upload, file));
    const lines = await matchLines(db, upload, read.flat());
    const plan = planReply(lines);

    const differences = [...plan.judgements.values()].flatMap(
      ({ difference }) => difference ?? [],
    );
    const settled = await settledKeys(
      db,
      "bank",
      differences.map(({ key }) => key),
    );
    const items = lines.map((line) =>
      itemOf(line, plan.judgements.get(line) as Judgement, settled),
    );
    const totals = totalsOf(items);
    const credits = await creditsOf(context, plan.comingBack);
    const needsSecondPerson = await fileNeedsSecondPerson(
      context,
      area,
      credits,
    );
    if (!upload.previewing) {
      await countFileCredits(context, credits, requestFor(upload, plan));
      await context.audit({
        after: {
          files: upload.files.map(({ name }) => name),
          ...Object.fromEntries(
            sumsBy(
              totals,
              ({ outcome }) => outcome,
              ({ count }) => count,
            ),
          ),
        },
      });
      await noteDifferences(context, "bank", differences);
      await applyReply(context, plan);
    }
    return { items, totals, needsSecondPerson };
  },
});
