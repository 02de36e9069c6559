import { once } from "node:events";
import { request } from "node:http";
import { json } from "node:stream/consumers";
import { expect, test } from "@playwright/test";
import { siteForFile } from "../support/site";

const site = siteForFile();

/** A call as Java's default client and `curl --http2` make it. */
async function offeringHttp2(method: string, path: string, body?: object) {
  const call = request(site.origin + path, {
    method,
    headers: {
      Authorization: `Bearer ${site.admin.token}`,
      Connection: "Upgrade, HTTP2-Settings",
      Upgrade: "h2c",
      "HTTP2-Settings": "AAMAAABk",
    },
  });
  const [response] = await once(call.end(JSON.stringify(body)), "response");
  return json(response);
}

const head = (path: string, token?: string) =>
  fetch(site.origin + path, {
    method: "HEAD",
    headers: token ? { Authorization: `Bearer ${token}` } : {},
  });

test("a client that offers HTTP/2 gets an ordinary answer", async () => {
  const gateway = {
    name: "Cards",
    currency: "INR",
    minDeposit: 1,
    maxDeposit: 9,
  };
  const answer = { data: { items: [gateway] } };
  // Next.js begins to listen for upgrades at its first request.
  await site.admin.get("/api/health");
  expect(
    await offeringHttp2("POST", "/v1/admin/gateway", gateway),
  ).toMatchObject(answer);
  expect(await offeringHttp2("GET", "/v1/admin/gateway/list")).toMatchObject(
    answer,
  );
});

test("a monitor's HEAD gets 200 from the health call and from the front page", async () => {
  expect((await head("/api/health")).status).toBe(200);
  expect((await head("/")).status).toBe(200);
});

test("HEAD needs the access that GET does, and opens no stream or export", async () => {
  const { token } = site.admin;
  const list = "/v1/adminV2/rftBank/payments/list";
  expect((await head(list)).status).toBe(401);
  expect((await head(list, token)).status).toBe(200);
  for (const path of ["/v1/live", `${list}?format=csv`]) {
    const { status, headers } = await head(path, token);
    expect([status, headers.get("allow")]).toEqual([405, "GET"]);
  }
});
