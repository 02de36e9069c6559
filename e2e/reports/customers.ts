import { randomUUID } from "node:crypto";
import type { Site } from "../support/site";

/** A zone and a gateway on an empty site, with the customer app's calls. Sums above ₹1,000 need a second person. */
export async function openForBusiness(site: Site) {
  const { admin } = site;
  const zone = await admin.post("/v1/admin/prizeZone", {
    name: "India",
    countries: ["IN"],
    currency: "INR",
    paidContests: true,
    minWithdrawal: 1,
    maxWithdrawal: 100_000_00,
    secondPersonThreshold: 1000_00,
  });
  const gateway = await admin.post("/v1/admin/gateway", {
    name: "Cards",
    currency: "INR",
    minDeposit: 1,
    maxDeposit: 100_000_00,
  });
  const app = await site.addStaff("APP_SERVICE");
  const depositOf = (
    userId: number,
    amount: number,
    reference: string = randomUUID(),
  ) => ({
    userId,
    gatewayId: gateway.id,
    amount,
    reference,
    status: "succeeded",
  });
  return {
    zone,
    app,
    depositOf,
    addUser: (name: string) =>
      app.post("/v1/app/users", {
        name,
        email: `${randomUUID()}@example.com`,
        prizeZoneId: zone.id,
        kycStatus: "verified",
      }),
    deposit: (...terms: Parameters<typeof depositOf>) =>
      app.send("POST", "/v1/app/payments", depositOf(...terms)),
    withdraw: (userId: number, amount: number) =>
      app.post("/v1/app/withdrawals", {
        userId,
        amount,
        destination: "me@bank",
      }),
    balanceOf: async (userId: number) =>
      (await app.one(`/v1/app/users/${userId}/wallet`)).available,
  };
}

export type Business = Awaited<ReturnType<typeof openForBusiness>>;
