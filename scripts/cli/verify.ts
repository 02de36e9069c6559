import { verifyLedger } from "#Modules/areas/reports/verify";
import { loadEnvironment } from "#Modules/platform/runtime/environment";
import { requireDatabase, withEngine } from "./withEngine";

export async function verify(): Promise<void> {
  const { dataDir } = loadEnvironment();
  requireDatabase(dataDir);
  const faults = await withEngine(dataDir, ({ db }) =>
    db.transaction().execute(verifyLedger),
  );
  if (faults.length === 0) return console.log("The books are sound.");
  console.log("The books have faults. Amounts are in minor units.");
  console.log(faults.join("\n"));
  process.exitCode = 1;
}
