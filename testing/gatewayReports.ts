import { showGatewayBalances } from "#Modules/areas/gateways/balances";
import {
  importGatewayReport,
  previewGatewayReport,
} from "#Modules/areas/gateways/reports/importReport";
import { openAccounts } from "./accounts";
import { fileOf } from "./uploads";

/** `openAccounts` on 1 August 2025, with calls that send reports for its gateway. A report is its lines of text. */
export async function openReconciliation(zoneValues = {}) {
  const accounts = await openAccounts(zoneValues);
  const { bench, gateway, report } = accounts;
  const inputOf = (lines: string[], values: object) => ({
    gatewayId: gateway.id,
    files: [fileOf(lines.join("\n"))],
    ...values,
  });
  return {
    ...accounts,
    /** Made at noon on 30 July, unless said otherwise. */
    deposit: (reference: string, values = {}) =>
      report({ reference, createdAt: "2025-07-30T12:00:00Z", ...values }),
    preview: (lines: string[], values = {}) =>
      bench.call(previewGatewayReport, inputOf(lines, values)),
    upload: (lines: string[], values = {}) =>
      bench.call(importGatewayReport, inputOf(lines, values)),
    balance: (days = {}) =>
      bench.one(showGatewayBalances, { gatewayId: gateway.id, ...days }),
    openDifferences: async () =>
      (await bench.rows("differences"))
        .filter(({ status }) => status === "open")
        .map(({ kind, reference }) => `${kind} ${reference}`),
  };
}

export const outcomesOf = ({ items }: any) =>
  items.map(
    ({ outcome, reference, amount }: any) =>
      `${outcome} ${reference} ${amount}`,
  );
