import { describe, expect, test } from "@jest/globals";
import { OPERATIONS } from "#Modules/registry";
import { SCREENS } from "#Modules/shared/access/menus";
import {
  everyEndpoint,
  pageFiles,
  resourceFiles,
} from "../../../scripts/tools/routeFiles";

const PUBLIC_PAGES = [
  "/{unknown}",
  "/auth",
  "/auth/local/authorize",
  "/auth/notice",
];
test.each(resourceFiles())("%s reads its own bodies", async (file) => {
  expect((await import(file)).config).toMatchObject({
    api: { bodyParser: false, responseLimit: false },
  });
});

test.each(everyEndpoint())("%s can run", (call, endpoint) => {
  expect(endpoint.access === "app").toBe(call.includes(" /v1/app/"));
  if (!("operation" in endpoint)) return;
  const { operation } = endpoint;
  const needsThread =
    operation.kind === "command" ||
    (operation.kind === "query" && (operation.heavy || operation.csv));
  if (needsThread) expect(OPERATIONS.get(operation.name)).toBe(operation);
  // A GET escapes the check of its origin.
  if (operation.kind !== "query") expect(call).not.toMatch(/^GET/);
});

describe("a page", () => {
  const guarded = pageFiles().filter(
    ({ address }) => !PUBLIC_PAGES.includes(address),
  );

  test.each(guarded)(
    "$address is guarded, by its key in the menu table if it has one",
    async ({ file, address }) => {
      const { access } = (await import(file)).getServerSideProps;
      const screen = SCREENS.find(({ path }) => path === address);
      if (/^\/(dashboard|help)/.test(address)) expect(access).toBe("staff");
      else
        expect(access).toMatchObject({
          view: screen?.key ?? expect.anything(),
        });
    },
  );
});
