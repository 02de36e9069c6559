import { expect, test } from "@playwright/test";
import { workbookOf, worksheetRow } from "#testing/uploads";
import {
  fill,
  press,
  pressInMenu,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";

const site = siteForFile();

test.beforeAll(async () => {
  const { id: leagueId } = await site.admin.post("/v1/adminV2/league", {
    name: "Coast League",
    timeZone: "UTC",
    feed: "matchFile",
  });
  for (const name of ["Southport United", "Kirby Town"])
    await site.admin.post("/v1/admin/club", {
      leagueId,
      name,
      code: name.slice(0, 3),
    });
});

test("staff match a workbook's columns, answer its questions, and merge a club that they doubled", async ({
  page,
}) => {
  const rows = [
    ["Spieler", "Position", "Club"],
    ["Jo Marsh", "Left Winger", "Southport Utd"],
    ["Al Dean", "Goalkeeper", "Kirby"],
  ];
  await site.open(page, "/assets/players");
  await press(page, "Import squad list");
  const dialog = topDialog(page);
  const submit = dialog.getByRole("button", { name: "Import" });

  const dataTransfer = await page.evaluateHandle(() => {
    const dropped = new DataTransfer();
    dropped.items.add(new File([new Uint8Array(51 * 2 ** 20)], "squad.xlsx"));
    return dropped;
  });
  await dialog.dispatchEvent("drop", { dataTransfer });
  await expect(dialog).toContainText("larger than the limit of 50 MB");

  await dialog.locator("input[type=file]").setInputFiles({
    name: "squad.xlsx",
    mimeType: "application/octet-stream",
    buffer: workbookOf({
      Squad: rows.map((row) => worksheetRow(...row)).join(""),
    }),
  });
  await expect(dialog).toContainText("Choose a column for Name");
  await dialog.getByRole("combobox", { name: "Spieler" }).click();
  await page.getByRole("option", { name: "Name", exact: true }).click();
  await expect(dialog).toContainText("Answer 2 questions");
  await expect(submit).toBeDisabled();
  await press(dialog, "Take the likeliest");
  await fill(dialog, { "Answer for Kirby": "A new club" });
  await expect(
    rowWith(dialog.getByRole("table", { name: "Changes" }), "Al Dean"),
  ).toContainText("KirbyGK");
  await submitDialog(page);
  await expect(rowWith(page, "Jo Marsh")).toContainText(
    /Southport United.*FWD/,
  );

  await site.open(page, "/assets/clubs");
  await pressInMenu(
    rowWith(page, "Kirby").filter({ hasNotText: "Town" }),
    "Merge",
  );
  await submitDialog(page, {
    "Merge into": "Kirby Town",
    Reason: "The same club",
  });
  await expect(rowWith(page, "Kirby")).toHaveText([/Kirby Town.*1 player/]);
});

test("a form sent again under its key is a repeat, although its boundary differs", async () => {
  async function upload(...names: string[]) {
    const body = new FormData();
    for (const name of names)
      body.append(
        "file",
        new Blob([`name,pos,club\n${name},GK,SOU`]),
        `${name}.csv`,
      );
    const headers = {
      Authorization: `Bearer ${site.admin.token}`,
      "Idempotency-Key": "once",
    };
    return (
      await fetch(`${site.origin}/v1/admin/player/import`, {
        method: "POST",
        headers,
        body,
      })
    ).json();
  }
  const first = await upload("Ana", "Bo");
  expect(first.data.items).toEqual([{ added: 2, changed: 0, unchanged: 0 }]);
  expect(await upload("Ana", "Bo")).toEqual(first);
  expect((await upload("Ana", "Cy")).error.code).toBe("idempotencyKeyReused");
});

test("a broken form is refused", async () => {
  const part = (name: string) =>
    `--b\r\nContent-Disposition: form-data; name="${name}"\r\n\r\nhalf`;
  for (const body of [
    "",
    "text",
    "--b--",
    part("file"),
    `${part("answers")}\r\n--b--`,
  ]) {
    const { status } = await site.admin.send(
      "POST",
      "/v1/admin/player/import",
      body,
      { "Content-Type": "multipart/form-data; boundary=b" },
    );
    expect(status).toBe(400);
  }
});

test("a match is merged with its duplicate, and then removed", async ({
  page,
}) => {
  const matches = ["2040-08-04", "2040-11-03"].map((date, index) => ({
    round: `Matchday ${index + 1}`,
    date,
    team1: "Northfield",
    team2: "Eastbrook",
  }));
  await site.admin.post("/v1/admin/dffGameFixture/import?timeZone=UTC", {
    name: "Hills Cup 2040",
    matches,
  });
  const list = "/v1/admin/dffGameFixture/list";
  const [first, second] = (await site.admin.get(`${list}?sortType=asc`)).items;
  await site.open(page, `/dff/match-management/${first.id}`);
  await pressInMenu(page, "Merge with a duplicate");
  await submitDialog(page, {
    "Merge into": second.round,
    Reason: "It was moved",
  });
  await expect(page).toHaveURL(new RegExp(`/${second.id}$`));
  await pressInMenu(page, "Remove match");
  await submitDialog(page);
  await expect(page).toHaveURL(/match-management$/);
  expect((await site.admin.get(list)).total).toBe(0);
});
