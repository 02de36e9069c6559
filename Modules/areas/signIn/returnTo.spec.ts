import { expect, test } from "@jest/globals";
import { ownPage } from "./returnTo";

test("keeps one of the console's pages with its query", () => {
  expect(ownPage("/accounts/payment?status=pending&pageNo=2")).toBe(
    "/accounts/payment?status=pending&pageNo=2",
  );
});

test("drops a query that would not fit a cookie", () => {
  expect(ownPage(`/accounts/payment?search=${"a".repeat(5000)}`)).toBe(
    "/accounts/payment",
  );
});

test.each([
  "https://elsewhere.example/",
  "//elsewhere.example",
  "/\\elsewhere.example",
  "/\t/elsewhere.example",
  "/.//elsewhere.example",
  "http://console//elsewhere.example",
  "blob:http://console/a",
  "javascript:void(0)",
  "/auth?returnTo=/auth",
  undefined,
])("leads home from %j", (returnTo) => {
  expect(ownPage(returnTo)).toBe("/settings/core");
});
