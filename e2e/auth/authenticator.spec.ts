import { mkdirSync } from "node:fs";
import { expect, test, type Page } from "@playwright/test";
import { TOTP } from "otpauth";
import { runCli, startServer } from "../../scripts/tools/localServer";
import { fill, input, press, submitDialog } from "../support/screens";
import {
  logOutButton,
  signIn,
  submitPassword,
  untilSignedIn,
} from "../support/signIn";
import { siteForFile } from "../support/site";
import {
  answerStep,
  sessionCookies,
  signInByHttp,
  signInFirstTime,
} from "./sessions";

const site = siteForFile();

/** An app that has been given the key on show. */
async function appFrom(page: Page) {
  const key = await page.locator("code").last().innerText();
  return new TOTP({ secret: key.replaceAll(" ", "") });
}

async function takeRecoveryCodes(page: Page) {
  const codes = page
    .getByRole("list", { name: "Recovery codes" })
    .getByRole("listitem");
  await expect(codes).toHaveCount(10);
  const texts = await codes.allInnerTexts();
  await press(page, "I have saved them");
  return texts;
}

test("a newcomer whose role needs a code chooses a password, adds an authenticator, and later uses a recovery code", async ({
  page,
}) => {
  await site.open(page, "/users/staff?tab=roles");
  await page.getByLabel("Finance needs a code").click();
  await submitDialog(page);
  await page.goto("about:blank");
  await page.setExtraHTTPHeaders({});

  const [email, password] = ["ines@example.com", "a given password"];
  await site.admin.post("/v1/admin/staff", {
    name: "Inês",
    email,
    password,
    roleCode: "FINANCE",
  });
  await page.goto(`${site.origin}/accounts/payout`);
  await submitPassword(page, email, password);
  const choose = async (chosen: string) => {
    await fill(page, { "New password": chosen, "New password again": chosen });
    await press(page, "Save and continue");
  };
  await choose(password);
  await expect(input(page, "New password")).toHaveAccessibleDescription(
    /Choose another/,
  );
  await choose(site.password);

  await fill(page, { Code: (await appFrom(page)).generate() });
  expect(await sessionCookies(page.request)).toEqual([]);
  await press(page, "Continue");
  const [recoveryCode] = await takeRecoveryCodes(page);
  await untilSignedIn(page);
  await expect(page).toHaveURL(`${site.origin}/accounts/payout`);

  await logOutButton(page).click();
  await submitPassword(page, email, site.password);
  await fill(page, { Code: recoveryCode! });
  await press(page, "Sign in");
  await untilSignedIn(page);
});

test("an authenticator from the profile works after a restore, bounds guesses, and goes with reset-password", async ({
  page,
  request,
  playwright,
}) => {
  const { email } = await site.addStaff("SUPPORT");
  await signIn(page, site, email);
  await press(page, "Set up");
  const app = await appFrom(page);
  await submitDialog(page, {
    Code: app.generate(),
    "Current password": site.password,
  });
  await takeRecoveryCodes(page);
  await expect(page.getByText("10 recovery codes left")).toBeVisible();
  const nextCode = () => app.generate({ timestamp: Date.now() + 30_000 });

  const [backup, dataDir] = [
    test.info().outputPath("backup.tar.gz"),
    test.info().outputPath("data"),
  ];
  await site.cli("backup", backup);
  mkdirSync(dataDir);
  await runCli(dataDir, ["restore", backup]);
  const restored = await startServer(dataDir, { SAMPLE_DATA: "false" });
  try {
    const elsewhere = await playwright.request.newContext();
    const asked = await signInByHttp(
      elsewhere,
      { origin: restored.origin, password: site.password },
      email,
    );
    expect(
      (await answerStep(elsewhere, asked, { code: nextCode() })).url(),
    ).toContain("/profile-details");
  } finally {
    await restored.stop();
  }

  const asked = await signInByHttp(request, site, email);
  const statuses = [];
  for (const code of ["1", "2", "3", "4", "5", nextCode()])
    statuses.push((await answerStep(request, asked, { code })).status());
  expect(statuses).toEqual([401, 401, 401, 401, 401, 429]);

  const given = await site.cli("reset-password", email);
  expect(await (await answerStep(request, asked, {})).text()).toContain(
    "no longer open",
  );
  expect((await signInFirstTime(request, site, email, given)).url()).toContain(
    "/profile-details",
  );
});
