import type { Locator, Page } from "@playwright/test";

export type TokenOf = (email: string) => Promise<string>;
export type Step = (page: Page) => Promise<unknown>;

export interface Picture {
  address: string | ((page: Page, tokenOf: TokenOf) => Promise<string>);
  /** What a person would do on that page before the picture is taken. */
  stage?: Step;
  /** Keeps the top bar and the menus in the picture. */
  whole?: boolean;
  dark?: boolean;
}

export async function itemsAt<Item = { id: number }>(
  page: Page,
  call: string,
): Promise<Item[]> {
  const answer = await page.request.get(call, { failOnStatusCode: true });
  return (await answer.json()).data.items;
}

/** The address of a list's first record, which `{id}` stands for. */
export const ofFirst =
  (call: string, address: string) =>
  async (page: Page): Promise<string> =>
    address.replace("{id}", String((await itemsAt(page, call))[0]?.id));

export const inTurn =
  (...steps: Step[]): Step =>
  async (page) => {
    for (const step of steps) await step(page);
  };

const button = (scope: Page | Locator, name: string): Locator =>
  scope.getByRole("button", { name, exact: true }).first();

export const press =
  (name: string): Step =>
  (page) =>
    button(page, name).click();

/** Chooses from the first ⋮ menu within that part of the page. */
export const pressInMenu =
  (within: "main" | "table", name: string): Step =>
  async (page) => {
    await button(page.getByRole(within), "More actions").click();
    await page.getByRole("menuitem", { name, exact: true }).click();
  };

const field = (
  page: Page,
  role: "textbox" | "combobox",
  label: string,
): Locator =>
  page.getByRole("dialog").getByRole(role, { name: label, exact: true });

export const type =
  (label: string, text: string): Step =>
  (page) =>
    field(page, "textbox", label).fill(text);

export const choose =
  (label: string, name: string): Step =>
  async (page) => {
    const input = field(page, "combobox", label);
    await input.click();
    await input.fill(name);
    await page.getByRole("option", { name }).first().click();
  };

export const upload =
  (name: string, rows: string[]): Step =>
  (page) =>
    page.getByLabel("Files", { exact: true }).setInputFiles({
      name,
      mimeType: "text/csv",
      buffer: Buffer.from(rows.join("\n")),
    });
