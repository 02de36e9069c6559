import { sql } from "kysely";
import { BOOKED_MOVEMENTS } from "#Modules/areas/gateways/book";
import { isMovement } from "#Modules/areas/reports/movementRows";
import type { Check } from "./check";

const bookingsArePosted: Check = sql`
  select format('Booking %d, at gateway %d, should have %d %s posted, but its ledger rows give %d.',
    sourceId, gatewayId, sum(due), currency, sum(posted)) as fault
  from (
    select gatewayBookings.id as sourceId, gatewayId, currency, amount as due, 0 as posted
    from gatewayBookings join gateways on gateways.id = gatewayId
    where kind in (${sql.join(Object.keys(BOOKED_MOVEMENTS))})
    union all
    select sourceId, gatewayId, currency, 0, iif(fromAccount = 'gateway', amount, -amount)
    from ledger where book = 'gateways'
  )
  group by sourceId, gatewayId, currency
  having sum(due) <> sum(posted)`;

const suitsItsBooking = Object.entries(BOOKED_MOVEMENTS).map(
  ([kind, { leaving, arriving }]) =>
    sql`booking.kind = ${kind} and ${isMovement([leaving, arriving])}`,
);

const movementsSuitBookings: Check = sql`
  select format('Ledger row %d is no movement of booking %d, which is a %s.', ledger.id, sourceId, booking.kind) as fault
  from ledger join gatewayBookings as booking on booking.id = sourceId
  where book = 'gateways' and not (${sql.join(suitsItsBooking, sql` or `)})`;

const depositsNameTheirGateway: Check = sql`
  select format('Ledger row %d names gateway %d, but payment %d was never there.',
    ledger.id, ledger.gatewayId, sourceId) as fault
  from ledger join payments on payments.id = sourceId
  where book = 'payments' and ledger.gatewayId is not null
    and ledger.gatewayId <> payments.gatewayId and firstGatewayId is null`;

export const GATEWAY_CHECKS: Check[] = [
  bookingsArePosted,
  movementsSuitBookings,
  depositsNameTheirGateway,
];
