import { z } from "zod";
import {
  noteDifferences,
  settledKeys,
  type NewDifference,
} from "#Modules/areas/accounts/differences/differences";
import {
  fileNeedsSecondPerson,
  countFileCredits,
  digestOf,
  type FileCredit,
} from "#Modules/areas/accounts/fileCredits";
import { endToEndIdOf } from "#Modules/areas/accounts/payouts/endToEndIds";
import type { Payout } from "#Modules/areas/accounts/payouts/moves";
import { refuseWhileReplyApplies } from "#Modules/areas/accounts/payouts/stops";
import { unrepaidLosses } from "#Modules/areas/accounts/losses";
import {
  defineLongImport,
  type Plan,
} from "#Modules/platform/files/defineLongImport";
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
import { debitedTwiceIds } from "./differencesFound";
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

interface Work {
  digest: string;
  files: string[];
  /** Those that concern payouts. */
  lines: ReplyLine[];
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
  { digest, files }: Work,
  { paid, comingBack }: ReplyPlan,
): SecondPersonRequest {
  const sums = sumsBy(
    comingBack,
    ({ currency }) => currency,
    ({ amount }) => amount,
  );
  const name = files.length > 1 ? countOf(files.length, "file") : files[0];
  const movedIds = new Set([...paid, ...comingBack].map(({ id }) => id));
  return {
    subject: { kind: "bankReply", id: digest },
    covers: [...movedIds].map((id) => ({ kind: "payout", id })),
    summary: `Apply the bank's reply${name && ` (${name})`}: return ${formatSums(sums)} from ${countOf(comingBack.length, "payout")} to wallets, and mark ${countOf(paid.length, "payout")} as paid.`,
    link: withQuery(PATHS[area], {
      ids: comingBack.slice(0, LINKED_PAYOUTS).map(({ id }) => id),
    }),
  };
}

async function judge(
  { db }: ReadContext,
  read: ReplyLine[],
): Promise<{ lines: MatchedLine[]; plan: ReplyPlan }> {
  const lines = await matchLines(db, read);
  return { lines, plan: planReply(lines, await debitedTwiceIds(db)) };
}

const differencesIn = ({ judgements }: ReplyPlan): NewDifference[] =>
  [...judgements.values()].flatMap(({ difference }) => difference ?? []);

function workFor(upload: Upload, lines: MatchedLine[]): Work {
  const needed = lines.filter(
    (line) => line.payout ?? line.bankFile ?? line.entryTotal,
  );
  return {
    digest: digestOf(upload),
    files: upload.files.map(({ name }) => name),
    lines: [...new Set(needed.map(({ asRead }) => asRead))],
  };
}

export const [importBankReply, previewBankReply, prepareBankReply] =
  defineLongImport({
    name: "bankReply",
    summary:
      "Reads a bank's pain.002, camt.052, camt.053, camt.054 or sheet, and marks each payout that it names as paid, failed or reversed. What disagrees moves nothing, and is listed as a difference.",
    area,
    input: z.strictObject({}),
    blank: { items: [], totals: [], needsSecondPerson: false },
    async plan(context, _input, upload): Promise<Plan<ReplyResult, Work>> {
      const { db } = context;
      await refuseWhileReplyApplies(context);
      const { lines, plan } = await judge(context, await readReply(db, upload));
      const keys = differencesIn(plan).map(({ key }) => key);
      const settled = await settledKeys(db, "bank", keys);
      const items = lines.map((line) =>
        itemOf(line, plan.judgements.get(line) as Judgement, settled),
      );
      const credits = await creditsOf(context, plan.comingBack);
      return {
        result: {
          items,
          totals: totalsOf(items),
          needsSecondPerson: await fileNeedsSecondPerson(
            context,
            area,
            credits,
          ),
        },
        work: () => workFor(upload, lines),
      };
    },
    async apply(context, work) {
      await refuseWhileReplyApplies(context);
      // The lines are judged again, because their payouts may have moved on.
      const { plan } = await judge(context, work.lines);
      const credits = await creditsOf(context, plan.comingBack);
      await countFileCredits(context, credits, {
        ...requestFor(work, plan),
        restates: "bankReply.import",
      });
      const outcomes = sumsBy(
        [...plan.judgements.values()],
        ({ outcome }) => outcome,
        () => 1,
      );
      await context.audit({
        after: { files: work.files, ...Object.fromEntries(outcomes) },
      });
      await noteDifferences(context, "bank", differencesIn(plan));
      await applyReply(context, plan);
    },
  });
