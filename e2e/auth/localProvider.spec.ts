import { createHash } from "node:crypto";
import { expect, test, type APIRequestContext } from "@playwright/test";
import { ADMIN_EMAIL, siteForFile, startSite } from "../support/site";
import { sessionCookies, signInByHttp } from "./sessions";

const site = siteForFile();
const VERIFIER = "v".repeat(43);

const queryOf = (address: string) =>
  Object.fromEntries(new URL(address).searchParams);

/** Gives the right password to an authorization request with these changes. */
async function authorize(
  request: APIRequestContext,
  changes: Record<string, string> = {},
) {
  const address = new URL((await request.get(site.origin)).url());
  for (const [name, value] of Object.entries(changes))
    address.searchParams.set(name, value);
  return request.post(address.href, {
    form: { email: ADMIN_EMAIL, password: site.password },
    maxRedirects: 0,
  });
}

test("the provider is asked with a 30-character state, PKCE and a nonce, whatever the visitor's query", async ({
  request,
}) => {
  const answer = await request.get(
    `${site.origin}/auth/start?state=mine&redirect_uri=/other&scope=all`,
  );
  expect(queryOf(answer.url())).toMatchObject({
    state: expect.stringMatching(/^\w{30}$/),
    redirect_uri: `${site.origin}/auth/redirect`,
    scope: "openid email",
    code_challenge_method: "S256",
    nonce: expect.any(String),
  });
});

test("an inexact redirect address, or no PKCE, gets no code", async ({
  request,
}) => {
  expect(
    (
      await authorize(request, {
        redirect_uri: `${site.origin}/auth/redirect/`,
      })
    ).status(),
  ).toBe(400);
  expect(
    (await authorize(request, { code_challenge_method: "plain" })).status(),
  ).toBe(400);
});

test("a code works once, and only with its verifier", async ({ request }) => {
  const code_challenge = createHash("sha256")
    .update(VERIFIER)
    .digest("base64url");
  const newCode = async () =>
    queryOf((await authorize(request, { code_challenge })).headers().location!)
      .code!;
  const exchange = async (code: string, code_verifier: string) => {
    const form = {
      grant_type: "authorization_code",
      client_id: "console",
      redirect_uri: `${site.origin}/auth/redirect`,
      code,
      code_verifier,
    };
    return (
      await request.post(`${site.origin}/api/auth/local/token`, { form })
    ).json();
  };
  expect(await exchange(await newCode(), "another")).toEqual({
    error: "invalid_grant",
  });
  const code = await newCode();
  expect(await exchange(code, VERIFIER)).toHaveProperty("id_token");
  expect(await exchange(code, VERIFIER)).toEqual({ error: "invalid_grant" });
});

test("a callback with no state, another state or another nonce signs nobody in", async ({
  request,
}) => {
  const callbackFor = async (changes = {}) =>
    (await authorize(request, changes)).headers().location!;
  const callbacks = [
    (await callbackFor()).replace(/&state=\w+/, ""),
    (await callbackFor()).replace(/state=\w+/, `state=${"a".repeat(30)}`),
    await callbackFor({ nonce: "another" }),
  ];
  for (const callback of callbacks)
    expect((await request.get(callback)).url()).toContain("reason=interrupted");
  expect(await sessionCookies(request)).toEqual([]);
});

test("another site's form cannot sign a browser in", async ({ request }) => {
  const answer = await request.post(`${site.origin}/auth/local/authorize`, {
    form: { email: ADMIN_EMAIL, password: site.password },
    headers: { Origin: "https://elsewhere.example" },
  });
  expect(answer.status()).toBe(403);
  expect(await sessionCookies(request)).toEqual([]);
});

test("abandoned attempts do not pile up cookies", async ({ request }) => {
  for (let tab = 0; tab < 8; tab++)
    await request.get(`${site.origin}/auth/start`, { maxRedirects: 0 });
  const { cookies } = await request.storageState();
  expect(cookies.filter(({ name }) => name.includes(".pkce."))).toHaveLength(4);
});

test("after five wrong passwords a stranger waits, but neither the owner's browser nor another account does", async ({
  request,
  playwright,
}) => {
  const { id, email } = await site.addStaff("SUPPORT");
  const owner = await playwright.request.newContext();
  await signInByHttp(owner, site, email);
  await owner.post(`${site.origin}/api/auth/logout`, {
    headers: { Origin: site.origin },
  });
  for (let guess = 0; guess < 5; guess++)
    expect((await signInByHttp(request, site, email, "wrong")).status()).toBe(
      401,
    );
  const slowed = await signInByHttp(request, site, email.toUpperCase());
  expect(slowed.status()).toBe(429);
  expect(await slowed.text()).toContain("Too many wrong passwords");
  expect((await signInByHttp(owner, site, email)).url()).toContain(
    "/profile-details",
  );
  const { items } = await site.admin.get(
    `/v1/admin/audit/list?search=signIn.refuse&entityId=${id}`,
  );
  expect(items.map(({ reason }: any) => reason)).toEqual([
    expect.stringContaining("Too many"),
    ...Array(5).fill("The password is wrong."),
  ]);
  expect((await signInByHttp(request, site)).url()).toBe(
    `${site.origin}/settings/core`,
  );
});

test("behind an HTTPS proxy, sign-in never calls the public address and sets Secure cookies", async () => {
  const publicOrigin = "https://console.invalid";
  const proxied = await startSite({
    variables: { NEXTAUTH_URL: publicOrigin },
  });
  const jar = new Map<string, string>();
  async function throughProxy(
    address: string,
    body?: URLSearchParams,
  ): Promise<string> {
    const answer = await fetch(
      proxied.origin + address.replace(publicOrigin, ""),
      {
        method: body ? "POST" : "GET",
        body,
        redirect: "manual",
        headers: {
          Cookie: [...jar.values()].join("; "),
          "X-Forwarded-Proto": "https",
        },
      },
    );
    for (const cookie of answer.headers.getSetCookie()) {
      expect(cookie).toMatch(/^__(Secure|Host)-.*; HttpOnly; Secure/);
      jar.set(cookie.split("=")[0]!, cookie.split(";")[0]!);
    }
    const next = answer.headers.get("location");
    return next ? throughProxy(next) : address;
  }
  try {
    const form = await throughProxy("/");
    expect(form).toContain(`${publicOrigin}/auth/local/authorize`);
    expect(
      await throughProxy(
        form,
        new URLSearchParams({ email: ADMIN_EMAIL, password: proxied.password }),
      ),
    ).toBe("/settings/core");
  } finally {
    await proxied.close();
  }
});
