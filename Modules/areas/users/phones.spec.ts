import { expect, test } from "@jest/globals";
import { getCountries, getExampleNumber } from "libphonenumber-js/max";
import examples from "libphonenumber-js/mobile/examples";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { createUser, editUser, listUsers, readUser } from "./operations";

async function inZone(...countries: string[]) {
  const bench = await openWorkbench();
  const zone = await addZone(bench, { countries });
  const { id } = await addUser(bench, zone);
  return {
    bench,
    zone,
    id,
    save: async (phone: string) =>
      (await bench.one(editUser, { id, phone })).phone,
    finds: async (search: string) =>
      (await bench.call(listUsers, { search })).items.some(
        (user) => user.id === id,
      ),
  };
}

test.each([
  "07911 123456",
  "7911 123456",
  "447911123456",
  "+44 (0)7911 123456",
  "+44 07911 123456",
  "0044 7911–123456",
  "tel:+44-7911-123456",
  "\u202a+44 \u200e7911 123456\u202c",
  "０７９１１ １２３４５６",
])(
  "a British user's %j is saved under +44, and found as it was typed",
  async (typed) => {
    const { save, finds } = await inZone("GB");
    expect(await save(typed)).toBe("+447911123456");
    expect(await finds(typed)).toBe(true);
  },
);

test("the beginning of a phone finds it, and another phone does not", async () => {
  const { save, finds } = await inZone("GB");
  await save("+447911123456");
  for (const part of ["07911", "+44 (0)7911", "+44 79"])
    expect(await finds(part)).toBe(true);
  expect(await finds("07811 123456")).toBe(false);
});

test("every country's number is saved and found as it is written at home", async () => {
  const { bench, zone, save, finds } = await inZone();
  for (const country of getCountries()) {
    const example = getExampleNumber(country, examples)!;
    const typed = example.formatNational();
    await bench.alter("prizeZones", zone, { countries: [country] });
    expect([typed, await save(typed), await finds(typed)]).toEqual([
      typed,
      example.number,
      true,
    ]);
  }
});

test.each([
  ["987654321", ["IN"], "no valid number"],
  // Without its zero, this would be a valid number in India.
  ["07700 900123", ["GB"], "no valid number"],
  ["06 12345678", ["FR", "NL"], "+33612345678 or +31612345678"],
  ["020 7946 0958 ext. 12", ["GB"], "without letters"],
])("%j is refused in %j", async (typed, countries, message) => {
  const { save } = await inZone(...countries);
  expect((await refusalOf(save(typed))).fields!.phone).toContain(message);
});

test("a number that is none of the zone's gets the console's calling code", async () => {
  expect(await (await inZone("GB")).save("98765 43210")).toBe("+919876543210");
});

test.each(["+917911123456", "+91447911123456"])(
  "a British user's stored %s is listed, with the number that may have been meant",
  async (phone) => {
    const { bench, zone } = await inZone("GB");
    await addUser(bench, zone, { phone: "+447911654321" });
    const { id } = await addUser(bench, zone, { phone });
    expect(
      (await bench.call(listUsers, { foreignPhone: true })).items,
    ).toMatchObject([{ id }]);
    expect((await bench.call(listUsers, { foreignPhone: false })).total).toBe(
      2,
    );
    expect((await bench.one(readUser, { id })).phoneAtHome).toBe(
      "+447911123456",
    );
  },
);

test("a name is found with a space for its hyphen, and pasted text loses its invisible marks", async () => {
  const { bench, zone } = await inZone();
  const name = "Mary-Jane van Dijk";
  const email = "mj@example.com";
  await bench.one(createUser, {
    name,
    email: `\u200e${email}\u200b`,
    prizeZoneId: zone.id,
  });
  for (const search of [
    "mary jane",
    "Mary–Jane Van-Dijk",
    "\u202aDijk\u202c",
    `\u200e${email}`,
  ])
    expect((await bench.call(listUsers, { search })).items).toMatchObject([
      { name, email },
    ]);
});
