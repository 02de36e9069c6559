import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import { fileOf } from "#testing/uploads";
import { bringBackPayout, type Transfer } from "./model";
import type { Chooser, World } from "./world";

function hearFromBank(payout: Transfer, status: string) {
  const unpaid = ["pending", "sent"].includes(payout.status);
  if (unpaid && status === "paid") {
    payout.user.held -= payout.amount;
    payout.status = "paid";
    payout.waiting = undefined;
  }
  if (
    unpaid
      ? ["failed", "returned"].includes(status)
      : status === "returned" && payout.status === "paid"
  )
    bringBackPayout(payout);
}

/** A reply about the latest payouts, whatever became of them, with a wrong amount now and then. */
export function bankMoves({ bench, random, users }: World): Chooser[] {
  const reply: Chooser = async () => {
    const latest = users
      .flatMap(({ payouts }) => payouts)
      .sort((one, other) => one.id - other.id)
      .slice(-4)
      .filter(() => random.chance(0.5));
    const lines: { payout: Transfer; status: string; fee: number }[] = [];
    let sheet = "End-to-end id,Status,Amount";
    for (const payout of latest) {
      const { endToEndId, currency } = await bench.one(readPayout, {
        id: payout.id,
      });
      const status = random.pick([
        "paid",
        "paid",
        "failed",
        "returned",
        "accepted",
        "duplicate",
      ]);
      const fee = Number(random.chance(0.15));
      lines.push({ payout, status, fee });
      sheet += `\n${endToEndId},${status},${(payout.amount + fee) / (currency === "JPY" ? 1 : 100)}`;
    }
    if (lines.length === 0) return undefined;
    return () => ({
      command: "bankReply.import",
      input: { files: [fileOf(sheet)] },
      allowed: true,
      apply: () =>
        lines.forEach(
          ({ payout, status, fee }) => fee || hearFromBank(payout, status),
        ),
    });
  };
  return [reply];
}
