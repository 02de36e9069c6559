import { existsSync, readFileSync, readdirSync } from "node:fs";
import path from "node:path";
import { expect } from "@playwright/test";
import {
  HELP_PAGES,
  addressInConsole,
  helpPathFor,
} from "#Modules/shared/access/help";
import { screenAddresses } from "../../scripts/tools/routeFiles";
import { readingTest as test } from "../support/site";

const PAGES = readdirSync("docs", { recursive: true, encoding: "utf8" })
  .filter((file) => file.endsWith(".md"))
  .map((file) => `/help/${file.replaceAll(path.sep, "/").slice(0, -3)}`);

const found = (text: string, pattern: RegExp) =>
  [...text.matchAll(pattern)].map(([, part]) => part!);

test("every screen has a page of the manual", () => {
  const routes = screenAddresses()
    .filter((address) => !PAGES.includes(address))
    .map((address) => address.replace("{id}", "[id]"));
  expect(Object.keys(HELP_PAGES).sort()).toEqual(routes.sort());
  expect(PAGES).toEqual(expect.arrayContaining(routes.map(helpPathFor)));
});

test("every link and picture resolves, and every page and picture is used", async ({
  sample: { admin },
}) => {
  const articles = new Map<string, string>();
  const links = new Map<string, string[]>();
  for (const page of PAGES) {
    const { text } = await admin.send("GET", page);
    const article = found(text, /<article(.+)<\/article>/gs)[0]!;
    articles.set(page, article);
    links.set(page, found(article, / (?:href|src)="(?!https:)(.*?)"/g));
  }
  for (const file of readdirSync(".").filter((name) => name.endsWith(".md")))
    links.set(
      file,
      found(readFileSync(file, "utf8"), /\]\((?!https:|#)(.+?)\)/g).map(
        (link) => addressInConsole(`../${link}`, "README"),
      ),
    );

  const pictures = readdirSync("public/screenshots").map(
    (name) => `/screenshots/${name}`,
  );
  function resolves(link: string, from: string) {
    const [address = "", heading] = link.split("#");
    const article = articles.get(address);
    if (article) return !heading || article.includes(` id="${heading}"`);
    // The console shows none of the repository's other files.
    return (
      pictures.includes(address) ||
      (!articles.has(from) && existsSync(`.${address}`))
    );
  }
  for (const [from, targets] of links)
    expect
      .soft(
        targets.filter((link) => !resolves(link, from)),
        from,
      )
      .toEqual([]);

  const indexed = ["/help/README", ...links.get("/help/README")!];
  expect(PAGES.filter((page) => !indexed.includes(page))).toEqual([]);
  const used = [...links.values()].flat();
  expect(pictures.filter((picture) => !used.includes(picture))).toEqual([]);
});

test("Help opens the screen's page, with its picture and links", async ({
  page,
  sample,
}) => {
  await sample.open(page, "/accounts/payout");
  await page.getByRole("link", { name: "Help" }).click();
  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Pay out");
  await expect(page.getByRole("article").getByRole("img")).not.toHaveJSProperty(
    "naturalWidth",
    0,
  );

  await page.getByRole("link", { name: "lost money" }).click();
  await expect(
    page.getByRole("heading", { name: "If the customer has spent the money" }),
  ).toBeInViewport();
  await page.getByRole("link", { name: "The manual" }).click();
  await expect(page.getByRole("heading", { name: "For staff" })).toBeVisible();
});

test("Help shows no file from outside the manual", async ({ page, sample }) => {
  await sample.open(page, "/help/..%2FCHANGELOG");
  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Not Found");
});
