import { expect, type Locator, type Page } from "@playwright/test";

export const topDialog = (page: Page) => page.getByRole("dialog").last();

export const rowWith = (scope: Page | Locator, text: string | RegExp) =>
  scope.getByRole("row").filter({ hasText: text });

export const press = (scope: Page | Locator, name: string) =>
  scope.getByRole("button", { name, exact: true }).click();

/** Chooses from a row's menu, or from the one beside the page's heading. */
export async function pressInMenu(scope: Page | Locator, name: string) {
  const button = scope.getByRole("button", { name: "More actions" }).first();
  // By keyboard, because a live match's toast may lie over the button.
  await button.press("Enter");
  await button.page().getByRole("menuitem", { name, exact: true }).click();
}

export const toast = (page: Page) => page.locator(".MuiSnackbar-root");

/** The input with exactly that label, whether or not it is marked as required. */
export function input(scope: Page | Locator, label: string) {
  const exactly = new RegExp(`^${label.replace(/[^\w ]/g, "\\$&")}(\\s*\\*)?$`);
  return scope
    .getByLabel(exactly)
    .and(("page" in scope ? scope.page() : scope).locator("input, textarea"));
}

/** Fills inputs by label: text, a choice by its name, several choices, or a tick box. */
export async function fill(
  scope: Page | Locator,
  values: Record<string, string | string[] | boolean>,
) {
  for (const [label, value] of Object.entries(values)) {
    const box = input(scope, label);
    if (typeof value === "boolean") await box.setChecked(value);
    else if ((await box.getAttribute("role")) !== "combobox")
      await box.fill(String(value));
    else {
      for (const name of [value].flat()) {
        await box.click();
        await box.fill(name);
        await box
          .page()
          .getByRole("listbox")
          .getByRole("option", { name })
          .first()
          .click();
      }
    }
  }
}

/** Unfolds a list's further filters, and fills any of its filters. */
export async function filterBy(page: Page, values: Parameters<typeof fill>[1]) {
  const button = page.getByRole("button", { name: "Filters", exact: true });
  if ((await button.getAttribute("aria-expanded")) === "false")
    await button.click();
  await fill(page, values);
}

/** Fills the open dialog, submits it, and waits until it has closed. */
export async function submitDialog(
  page: Page,
  values: Parameters<typeof fill>[1] = {},
) {
  await fill(topDialog(page), values);
  const form = await topDialog(page).locator("form").elementHandle();
  await topDialog(page).locator("button[type=submit]").click();
  await expect
    .poll(() =>
      form!.evaluate((element) =>
        element.isConnected ? element.textContent : "closed",
      ),
    )
    .toBe("closed");
}
