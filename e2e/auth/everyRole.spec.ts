import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { expect, test } from "@playwright/test";
import { accessTo } from "#Modules/platform/http/endpoints";
import { PROFILE_PATH, SCREENS } from "#Modules/shared/access/menus";
import { editGrant, type Access } from "#Modules/shared/access/permissions";
import { partsOf } from "#Modules/shared/api/calls";
import { everyEndpoint, pageFiles } from "../../scripts/tools/routeFiles";
import { siteForFile } from "../support/site";

const NEEDS = new Map(
  readFileSync(`${__dirname}/whoMayCall.txt`, "utf8")
    .trim()
    .split("\n\n")
    .slice(1)
    .flatMap((block) => {
      const [needs, ...calls] = block.split(/\n\s*/);
      return calls.map((call) => [call, needs!] as const);
    }),
);
const pages = pageFiles();
const load = createRequire(__filename);
// Loading blocks the thread, which would let an open connection go stale between two calls.
test.beforeAll(() => {
  everyEndpoint();
  pages.forEach(({ file }) => load(file));
});
const site = siteForFile();

const NOTHING = /^$/;
// Some calls are open to the Users list only for one user at a time.
const ONE_USER = "?userId={id}";

// The keys that each starting role holds, stated apart from the product's own rules.
const ROLES: Record<string, { changes: RegExp; reads: RegExp }> = {
  SUPER_ADMIN: { changes: /./, reads: NOTHING },
  MATCH_MANAGER: {
    changes: /^(dff\.(core|matches|sff|assets)|settings\.leagues)/,
    reads: NOTHING,
  },
  FINANCE: {
    changes: /^(dff\.accounts|settings\.gateways)/,
    reads: /^(dff\.users\.list|settings\.core)/,
  },
  SUPPORT: {
    changes: NOTHING,
    reads: /^dff\.(users\.list|matches|accounts\.(?!adjustments)|refer)/,
  },
  APP_SERVICE: { changes: NOTHING, reads: NOTHING },
};

function meets(role: string | undefined, needs: string) {
  if (!role) return false;
  if (!needs.includes("."))
    return (
      needs === "anyAccount" || (needs === "app") === (role === "APP_SERVICE")
    );
  const { changes, reads } = ROLES[role]!;
  const has = (key: string) =>
    changes.test(key) || (reads.test(key) && !key.endsWith(".edit"));
  return needs.split(" or ").some((keys) => keys.split(" and ").every(has));
}

const inWords = (access: Access) =>
  typeof access === "string"
    ? access
    : "edit" in access
      ? [access.edit].flat().map(editGrant).join(" or ")
      : [access.view].flat().join(access.all ? " and " : " or ");

test("each call needs exactly the keys that are listed for it", () => {
  const sorted = (needs: string) => needs.split(" ").sort();
  const stated = everyEndpoint().map(([call, endpoint]) => [
    call,
    sorted(inWords(accessTo(endpoint))),
  ]);
  const listed = [...NEEDS].map(([call, needs]) => [call, sorted(needs)]);
  expect(Object.fromEntries(stated)).toEqual(Object.fromEntries(listed));
});

/** Names no record and sends a broken body, so that a call that gets through changes nothing. */
async function knock(method: string, address: string, token?: string) {
  const answer = await fetch(
    site.origin + address.replace(/\{\w+\}|:\w+/g, "999999"),
    {
      method,
      redirect: "manual",
      headers: token ? { Authorization: `Bearer ${token}` } : {},
      body: method === "GET" ? undefined : "{",
    },
  );
  await answer.body?.cancel();
  return answer;
}

for (const role of [...Object.keys(ROLES), undefined]) {
  test(`${role ?? "a visitor"} gets through to its own calls, streams and pages, and no others`, async () => {
    const token = role && (await site.addStaff(role)).token;

    for (const [call, needs] of NEEDS) {
      if (needs === "public") continue;
      const { method, path } = partsOf(call);
      const expected = meets(role, needs)
        ? [200, 400, 404, 409]
        : [role ? 403 : 401];
      expect
        .soft(expected, call)
        .toContain((await knock(method, path + ONE_USER, token)).status);
    }

    for (const { file, address } of pages) {
      const screen = SCREENS.find(({ path }) => path === address);
      const access = screen
        ? { view: screen.key }
        : load(file).getServerSideProps.access;
      if (!access) continue;
      const turnedTo = meets(role, "staff") ? PROFILE_PATH : "/auth";
      const { status, headers } = await knock("GET", address, token);
      expect
        .soft(headers.get("location")?.split("?")[0] ?? status, address)
        .toBe(meets(role, inWords(access)) ? 200 : turnedTo);
    }
  });
}
