import { expect, test } from "@playwright/test";
import { leagueFile, meeting } from "#testing/feedFiles";
import { workbookOf, worksheetRow } from "#testing/uploads";
import { siteForFile } from "../support/site";

const site = siteForFile({
  variables: { NODE_OPTIONS: "--max-old-space-size=256" },
});

const emptyRows = () => `Date,Home,Away\n${`${",".repeat(18)}\n`.repeat(1e6)}`;
const workbook = (rows: string) =>
  workbookOf({ Fixtures: worksheetRow("Date", "Home", "Away") + rows });

const FILES = {
  "empty matches": () => `{"matches":[${"{},".repeat(6_500_000)}{}]}`,
  "faulty goals": () =>
    leagueFile([
      meeting("Northfield", "Eastbrook", { goals1: Array(900_000).fill(1) }),
    ]),
  "empty elements": () => `<SoccerFeed>${"<a/>".repeat(4e6)}</SoccerFeed>`,
  "empty rows": emptyRows,
  "empty rows above a faulty one": () => `${emptyRows()}x`,
  "empty workbook rows": () => workbook("<row/>".repeat(3e6)),
};

for (const [content, bytesOf] of Object.entries(FILES))
  test(`a file full of ${content} is refused within a small heap`, async () => {
    const { status } = await fetch(
      `${site.origin}/v1/admin/dffGameFixture/import`,
      {
        method: "POST",
        headers: { Authorization: `Bearer ${site.admin.token}` },
        body: new Uint8Array(Buffer.from(bytesOf())),
      },
    );
    expect([400, 413]).toContain(status);
  });
