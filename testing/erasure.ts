import {
  commandNamed,
  type Engine,
} from "#Modules/platform/operations/attempt";
import { executeCommand } from "#Modules/platform/operations/execute";
import { parseInput } from "#Modules/shared/api/schemas";

export const ZOE = {
  name: "Zoë Quixley",
  email: "zq.first@example.net",
  phone: "+919876543210",
  dateOfBirth: "1990-04-12",
  externalId: "crm-77041",
};
export const LATER = {
  name: "Zoë Vyxholm",
  email: "zv.second@example.net",
  phone: "+919812345678",
};

/** Runs commands by name, each under a key, so that its answer is stored. */
export const callerOf =
  (engine: Engine, actor: any, now?: string) =>
  async (name: string, input: object) => {
    const command = commandNamed(engine, name);
    const key = JSON.stringify(input);
    const idempotency = { key, route: name, fingerprint: key };
    const { data } = await executeCommand(
      engine,
      command,
      parseInput(command.input, input) as object,
      { actor, idempotency },
      now,
    );
    return data.items[0] as any;
  };
