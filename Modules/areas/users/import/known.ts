import { usersByExternalId } from "#Modules/areas/users/externalIds";
import { isAmong } from "#Modules/platform/database/conditions";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { fold } from "#Modules/shared/basics/text";
import type { Arrival } from "./readArrival";

type Completed = "externalId" | "dateOfBirth" | "excludedUntil";

export interface KnownUser extends Pick<
  Row<"users">,
  "id" | "erasedAt" | "kycStatus" | "blocked" | Completed
> {
  openingBalance: number | null;
  /** Why the row may well be about someone else. */
  clash?: string;
}

/** The account that each arrival already has: by the operator's id, or else by its email. */
export async function findKnown(
  context: ReadContext,
  arrivals: Arrival[],
): Promise<Map<Arrival, KnownUser>> {
  const { db } = context;
  const emails = arrivals.map(({ email }) => email);
  const ids = await usersByExternalId(
    context,
    arrivals.map(({ externalId }) => externalId),
  );
  const users = await db
    .selectFrom("users")
    .leftJoin("openingBalances", "userId", "id")
    .select([
      "id",
      "email",
      "foldedName",
      "externalId",
      "dateOfBirth",
      "excludedUntil",
      "erasedAt",
      "kycStatus",
      "blocked",
      "amount as openingBalance",
    ])
    .where((eb) =>
      eb.or([isAmong("id", [...ids.values()]), isAmong("email", emails)]),
    )
    .execute();
  const byId = new Map(users.map((user) => [user.id, user]));
  const byEmail = new Map(
    users.map((user) => [user.email.toLowerCase(), user]),
  );

  async function clashOf(
    user: (typeof users)[number],
    { externalId, email, name }: Arrival,
  ): Promise<string | undefined> {
    if (!ids.has(externalId))
      return user.externalId === null
        ? undefined
        : `Its email belongs to user ${user.id}, who has another id.`;
    const agrees =
      user.erasedAt ||
      user.email === email ||
      user.foldedName === fold(name) ||
      (await hasRows(
        db
          .selectFrom("userMarks")
          .where((eb) => eb.and({ userId: user.id, mark: email })),
      ));
    return agrees
      ? undefined
      : `Its id belongs to user ${user.id}, who has another name and email.`;
  }

  const known = new Map<Arrival, KnownUser>();
  for (const arrival of arrivals) {
    const user =
      byId.get(ids.get(arrival.externalId) ?? 0) ?? byEmail.get(arrival.email);
    if (user)
      known.set(arrival, { ...user, clash: await clashOf(user, arrival) });
  }
  return known;
}

/** All that a sheet may do to an account that is already here, so that an old sheet never undoes a later change. */
export function additionsTo(
  user: KnownUser,
  arrival: Arrival,
): Partial<Record<Completed, string>> {
  const { externalId, dateOfBirth, excludedUntil = "" } = arrival;
  if (user.erasedAt || user.clash) return {};
  return {
    ...(!user.externalId && { externalId }),
    ...(!user.dateOfBirth && dateOfBirth && { dateOfBirth }),
    ...(excludedUntil > (user.excludedUntil ?? "") && { excludedUntil }),
  };
}

/** Whether the sheet shows money that the account never got as its opening balance. */
export const leavesBalance = (user: KnownUser, { balance }: Arrival): boolean =>
  balance > 0 && balance !== user.openingBalance;
