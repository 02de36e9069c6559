import { fileURLToPath } from "node:url";
import { claimDataDir } from "#Modules/platform/runtime/claimDataDir";
import {
  loadEnvironment,
  type Environment,
} from "#Modules/platform/runtime/environment";
import { startRuntime } from "#Modules/platform/runtime/startRuntime";
import { conflict } from "#Modules/shared/api/refusal";
import { HOW_TO_START_EMPTY } from "#Modules/shared/access/pageContext";
import { contentsOf, hasSampleGenerator, writeSample } from "./seed";
import { createFirstAccount } from "./staff";
import { stopOnSignal } from "./stopOnSignal";
import { listen, servePages } from "./webServer";
import { withEngine } from "./withEngine";

async function prepareDatabase({
  dataDir,
  stage,
  sampleData,
}: Environment): Promise<void> {
  const contents = await withEngine(dataDir, ({ db }) => contentsOf(db));
  const wantsSample =
    contents === "empty" && sampleData && hasSampleGenerator();
  if (stage === "Production" && (wantsSample || contents === "sample")) {
    throw conflict(
      "sampleInProduction",
      `A sample database cannot start as Production. ${HOW_TO_START_EMPTY}`,
    );
  }
  if (wantsSample) await writeSample(dataDir);
}

export async function start({ dev = false }: { dev?: boolean }): Promise<void> {
  const environment = loadEnvironment();
  claimDataDir(environment.dataDir);
  const server = await listen(environment);
  await prepareDatabase(environment);
  await createFirstAccount(environment);
  const stopRuntime = startRuntime(
    environment,
    fileURLToPath(new URL(".", import.meta.url)),
  );
  const stopServing = await servePages(server, environment, dev).catch(
    async (error: unknown) => {
      // Exiting while the threads are still loading would abort the process.
      await stopRuntime();
      throw error;
    },
  );
  stopOnSignal(server, stopServing, stopRuntime);
  console.log(`Fantasy Football Admin is ready at ${environment.origin}`);
}
