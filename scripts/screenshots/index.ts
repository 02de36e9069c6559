import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { chromium, type Page } from "@playwright/test";
import sharp from "sharp";
import { installedChromium } from "../tools/chromium";
import { runCli, startServer } from "../tools/localServer";
import { PICTURES } from "./pictures";
import type { Picture, TokenOf } from "./staging";

const VIEWPORT = { width: 1366, height: 768 };

/** The open dialog, else the screen without its menus, so that the text is readable at a page's width. */
async function areaOf(
  page: Page,
): Promise<
  { x: number; y: number; width: number; height: number } | undefined
> {
  const dialog = page.getByRole("dialog").last();
  const shown = (await dialog.count()) > 0 ? dialog : page.getByRole("main");
  return (await shown.boundingBox()) ?? undefined;
}

async function take(
  page: Page,
  tokenOf: TokenOf,
  [name, { address, stage, whole, dark }]: [string, Picture],
): Promise<void> {
  await page.emulateMedia({ colorScheme: dark ? "dark" : "light" });
  await page.goto(
    typeof address === "string" ? address : await address(page, tokenOf),
  );
  // A live match's toasts come and go.
  await page.addStyleTag({
    content: ".MuiSnackbar-root { display: none !important }",
  });
  await page.locator("next-route-announcer").waitFor({ state: "attached" });
  await stage?.(page);
  await page.mouse.move(0, 0);
  // Previews and charts load after their frames, and announce nothing.
  do await page.waitForTimeout(600);
  while (
    await page
      .locator(".MuiSkeleton-root, .MuiLinearProgress-indeterminate")
      .filter({ visible: true })
      .count()
  );

  const image = await page.screenshot({
    animations: "disabled",
    clip: whole ? undefined : await areaOf(page),
  });
  const { size } = await sharp(image)
    .png({
      palette: true,
      quality: 60,
      effort: 2,
      dither: 0,
      compressionLevel: 9,
    })
    .toFile(`public/screenshots/${name}.png`);
  console.log(`${name}.png: ${Math.round(size / 1024)} KB`);
}

async function takeAll(names: string[]): Promise<void> {
  const unknown = names.filter((name) => !(name in PICTURES));
  if (unknown.length > 0)
    throw new Error(`There is no picture named ${unknown.join(" or ")}.`);

  const dataDir = mkdtempSync(path.join(tmpdir(), "ffadmin-"));
  const server = await startServer(dataDir);
  const tokens: Record<string, Promise<string>> = {};
  const tokenOf: TokenOf = (email) =>
    (tokens[email] ??= runCli(dataDir, ["token", email]));
  try {
    const browser = await chromium.launch({
      executablePath: installedChromium(),
      // Coloured edges on letters would use up the palette.
      args: ["--disable-lcd-text", "--font-render-hinting=none"],
    });
    const page = await browser.newPage({
      baseURL: server.origin,
      viewport: VIEWPORT,
      extraHTTPHeaders: {
        Authorization: `Bearer ${await tokenOf("admin@example.com")}`,
      },
    });
    for (const picture of Object.entries(PICTURES))
      if (names.length === 0 || names.includes(picture[0]))
        await take(page, tokenOf, picture).catch((error: Error) => {
          console.error(`${picture[0]} failed: ${error.message}`);
          process.exitCode = 1;
        });
    await browser.close();
  } finally {
    await server.stop();
    rmSync(dataDir, { recursive: true });
  }
}

void takeAll(process.argv.slice(2));
