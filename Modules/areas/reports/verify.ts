import { sql } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import type { Check } from "./checks/check";
import { GATEWAY_CHECKS } from "./checks/gateways";
import { LEDGER_ROW_CHECKS } from "./checks/ledgerRows";
import { SOURCE_CHECKS } from "./checks/sources";
import { STORED_TOTAL_CHECKS } from "./checks/storedTotals";

const FAULTS_PER_CHECK = 20;

const linksLeadToRows: Check = sql`
  select format('Row %s of %s points to a row of %s that does not exist.',
    coalesce(rowid, '(without an id)'), "table", parent) as fault
  from pragma_foreign_key_check`;

// This also tests every CHECK constraint, such as that no wallet is below zero.
const fileIsWhole: Check = sql`
  select 'SQLite reports: ' || quick_check as fault from pragma_quick_check where quick_check <> 'ok'`;

const CHECKS = [
  ...LEDGER_ROW_CHECKS,
  ...SOURCE_CHECKS,
  ...GATEWAY_CHECKS,
  ...STORED_TOTAL_CHECKS,
  linksLeadToRows,
  fileIsWhole,
];

/** The faults in the money records, each naming its row. Beside a running server, call it inside a transaction. */
export async function verifyLedger(db: Database): Promise<string[]> {
  const faults: string[] = [];
  for (const check of CHECKS) {
    const limited: Check = sql`${check} limit ${FAULTS_PER_CHECK + 1}`;
    const { rows } = await limited.execute(db);
    faults.push(
      ...rows.map(({ fault }, index) =>
        index < FAULTS_PER_CHECK ? fault : "There are more of that kind.",
      ),
    );
  }
  return faults;
}
