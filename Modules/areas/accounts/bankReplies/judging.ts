import type { NewDifference } from "#Modules/areas/accounts/differences/differences";
import { endToEndIdOf } from "#Modules/areas/accounts/payouts/endToEndIds";
import type { Payout } from "#Modules/areas/accounts/payouts/moves";
import { groupBy } from "#Modules/shared/basics/groupBy";
import type { ReplyOutcome } from "#Modules/shared/money/bankReplies";
import { differenceOf, type BankDifferenceKind } from "./differencesFound";
import { BANK_VERDICTS } from "./line";
import type { MatchedLine } from "./matching";

export interface Judgement {
  outcome: ReplyOutcome;
  difference?: NewDifference;
}

/** All that a reply does. Each payout has the reference and the bank's reason that it is to get. */
export interface ReplyPlan {
  judgements: Map<MatchedLine, Judgement>;
  paid: Payout[];
  /** To be failed or, once paid, reversed. */
  comingBack: Payout[];
  /** Already paid, but without the bank's reference or day until now. */
  completed: Payout[];
}

/** What all the lines about one payout say together. */
interface Story {
  debitedTwice: boolean;
  undone: boolean;
  credited: boolean;
}

const isCredit = ({ says }: MatchedLine): boolean =>
  says === "returned" || says === "undone";

/** Two files may tell of one debit under different references, so references prove a second only within a file. */
function provesSecondDebit(linesOfFile: MatchedLine[]): boolean {
  const credits = linesOfFile.filter(isCredit).length;
  // A statement may give both a batch's total and its single debits.
  const debits = groupBy(
    linesOfFile.filter(({ says }) => says === "paid"),
    ({ bankFile }) => bankFile,
  );
  return [...debits.values()].some(
    (alike) =>
      alike.some(({ reference }) => reference !== alike[0]?.reference) ||
      (credits > 0 && alike.length > credits),
  );
}

/** A debit has one booking day, whichever file tells of it. */
function isDebitedOnTwoDays(payout: Payout, lines: MatchedLine[]): boolean {
  const debits = lines.filter(({ says, day }) => says === "paid" && day);
  const first = payout.paidOn
    ? { day: payout.paidOn, reference: payout.reference }
    : debits[0];
  return debits.some(
    ({ day, reference }) =>
      day !== first?.day && !(reference && reference === first?.reference),
  );
}

const NO_STORY: Story = { debitedTwice: false, undone: false, credited: false };

function storyOf(
  payout: Payout,
  lines: MatchedLine[],
  wasDebitedTwice: boolean,
): Story {
  const fitting = lines.filter(({ misfits }) => !misfits);
  return {
    debitedTwice:
      (wasDebitedTwice && payout.status === "paid" && fitting.some(isCredit)) ||
      isDebitedOnTwoDays(payout, fitting) ||
      (fitting.length > 1 &&
        [...groupBy(fitting, ({ file }) => file).values()].some(
          provesSecondDebit,
        )),
    undone: fitting.some(({ says }) => says === "undone"),
    credited: fitting.some(isCredit),
  };
}

function judgeLine(
  line: MatchedLine,
  status: Payout["status"],
  story: Story,
): Judgement {
  const differs = (kind: BankDifferenceKind): Judgement => ({
    outcome: "differs",
    difference: differenceOf(line, kind),
  });
  const { says } = line;
  const isUnpaid = status === "pending" || status === "sent";
  if (says === "waiting") return { outcome: isUnpaid ? "waiting" : "known" };
  if (says === "duplicate" || says === "unexplained") return differs(says);
  if (line.misfits) return differs("otherAmount");
  if (story.debitedTwice) {
    if (isUnpaid) return { outcome: "paid" };
    return differs(
      says === "returned" && status === "paid"
        ? "copyReturned"
        : "debitedTwice",
    );
  }
  if (says === "paid") {
    if (status === "failed" && !story.credited)
      return differs("debitedButFailed");
    return { outcome: isUnpaid && !story.undone ? "paid" : "known" };
  }
  if (isUnpaid) return { outcome: says === "returned" ? "returned" : "failed" };
  if (status !== "paid") return { outcome: "known" };
  return says === "rejected"
    ? differs("rejectedButPaid")
    : { outcome: "returned" };
}

const byVerdict = (one: MatchedLine, other: MatchedLine): number =>
  BANK_VERDICTS.indexOf(one.says) - BANK_VERDICTS.indexOf(other.says);

/** What is known stays. A payout's own reference is better than its batch's, and the end-to-end id stands in for none. */
function withDebitFacts(payout: Payout, lines: MatchedLine[]): Payout {
  const debits = lines.filter(
    ({ says, misfits }) => says === "paid" && !misfits,
  );
  const referenced = debits.filter(({ reference }) => reference);
  const best = referenced.find(({ bankFile }) => !bankFile) ?? referenced[0];
  const standIn = endToEndIdOf(payout);
  const known = payout.reference === standIn ? null : payout.reference;
  return {
    ...payout,
    reference: known ?? best?.reference ?? standIn,
    paidOn: payout.paidOn ?? debits.find(({ day }) => day)?.day ?? null,
  };
}

function judgePayout(
  plan: ReplyPlan,
  payout: Payout,
  lines: MatchedLine[],
  wasDebitedTwice: boolean,
): void {
  const story = storyOf(payout, lines, wasDebitedTwice);
  const debited = withDebitFacts(payout, lines);
  const isNews =
    debited.reference !== payout.reference || debited.paidOn !== payout.paidOn;
  if (payout.reference && isNews) plan.completed.push(debited);

  let { status } = payout;
  for (const line of lines.sort(byVerdict)) {
    const judgement = judgeLine(line, status, story);
    const { outcome } = judgement;
    plan.judgements.set(line, judgement);
    // What came back had left, even if the statement with its debit has not been read.
    if (outcome === "paid" || (outcome === "returned" && status !== "paid")) {
      plan.paid.push(debited);
      status = "paid";
    }
    if (outcome === "failed" || outcome === "returned") {
      plan.comingBack.push({
        ...payout,
        bankReason: line.reason ?? "The bank gave no reason.",
        returnedOn: (outcome === "returned" && line.day) || null,
      });
      status = outcome === "failed" ? "failed" : "reversed";
    }
  }
}

export function planReply(
  lines: MatchedLine[],
  debitedTwiceIds: Set<number | null>,
): ReplyPlan {
  const plan: ReplyPlan = {
    judgements: new Map(),
    paid: [],
    comingBack: [],
    completed: [],
  };
  for (const group of groupBy(lines, ({ payout }) => payout?.id).values()) {
    const payout = group[0]?.payout;
    if (payout)
      judgePayout(plan, payout, group, debitedTwiceIds.has(payout.id));
    else
      for (const line of group)
        plan.judgements.set(
          line,
          line.bankFile
            ? judgeLine(line, "sent", NO_STORY)
            : { outcome: "unmatched" },
        );
  }
  return plan;
}
