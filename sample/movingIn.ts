import { addNote } from "#Modules/areas/users/history/notes";
import { postOpeningBalances } from "#Modules/areas/users/import/moveIn";
import type { SamplePart } from "./plan";

const MOVERS = 5;

/** The first few customers came from a former system, with its ids and their money. */
export const inventMovingIn: SamplePart = async (
  context,
  { users, random },
) => {
  for (const { id, currency } of users.slice(0, MOVERS)) {
    const amount = random.between(5_00, 40_00) * (currency === "INR" ? 50 : 1);
    await context.db
      .updateTable("users")
      .set({ externalId: `OLD-${1000 + id}` })
      .where("id", "=", id)
      .execute();
    await postOpeningBalances(context, [{ userId: id, amount, currency }]);
    await addNote.run(context, {
      id,
      text: "The opening balance agrees with the last statement from the former system.",
    });
  }
};
