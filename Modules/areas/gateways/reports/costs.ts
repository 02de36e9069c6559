import type { NewBooking } from "#Modules/areas/gateways/book";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import { dayOf } from "#Modules/shared/basics/time";
import type { Comparison } from "./compare";

const nameOf = ({ kind, key }: Pick<NewBooking, "kind" | "key">): string =>
  `${kind} ${key?.toLowerCase()}`;

/** A booking for each day's fees, each day's tax and each transfer. */
function bookingsIn(
  { news, earlier }: Comparison,
  today: string,
): NewBooking[] {
  const keyed = new Map<string, NewBooking>();
  const unnamed: NewBooking[] = [];
  function add(booking: NewBooking): void {
    const begun = keyed.get(nameOf(booking));
    if (!booking.key) unnamed.push(booking);
    else if (!begun || (booking.stated && !begun.stated))
      keyed.set(nameOf(booking), booking);
    else if (begun.stated === booking.stated) begun.amount += booking.amount;
  }
  for (const line of news) {
    const { kind, fee, tax, transfer, day = today } = line;
    const seen = earlier.get(line.key);
    if (fee && !seen?.charged)
      add({ kind: "fee", key: day, day, amount: -fee });
    if (tax && !seen?.charged)
      add({ kind: "tax", key: day, day, amount: -tax });
    if (transfer && !seen?.transferred)
      add({
        kind: "transfer",
        key: transfer,
        reference: transfer,
        day: line.transferDay ?? day,
        amount: -line.net,
      });
    if (!seen && (kind === "transfer" || kind === "transferReturn")) {
      const reference = line.reference || null;
      add({
        kind,
        key: reference,
        reference,
        day,
        amount: line.amount,
        stated: true,
      });
    }
  }
  return [...keyed.values(), ...unnamed];
}

/** What the lines add to the gateway's bookings. A transfer's own row, or staff's entry of it, outranks the sum of its parts. */
export async function bookingsDue(
  { db, now, timeZone }: ReadContext,
  gatewayId: number,
  comparison: Comparison,
): Promise<NewBooking[]> {
  const reported = bookingsIn(comparison, dayOf(now, timeZone));
  const transfers = await db
    .selectFrom("gatewayBookings")
    .select(["kind", "key", "amount", "stated", "staffId"])
    .where("gatewayId", "=", gatewayId)
    .where("kind", "in", ["transfer", "transferReturn"])
    .where(
      isAmong(
        "gatewayBookings.key",
        reported.map(({ key }) => key ?? ""),
      ),
    )
    .execute();
  const booked = new Map(
    transfers.map((booking) => [nameOf(booking), booking]),
  );
  return reported.flatMap((booking) => {
    const soFar = booked.get(nameOf(booking));
    if (soFar?.stated && !booking.stated) return [];
    const isReplaced =
      soFar && booking.stated && (!soFar.stated || soFar.staffId !== null);
    if (isReplaced)
      return { ...booking, amount: booking.amount - soFar.amount };
    // A report with other columns gives the same transfer as a new line.
    return soFar?.stated && soFar.amount === booking.amount ? [] : booking;
  });
}
