import { z } from "zod";
import { defineQuery } from "#Modules/platform/operations/define";

// Every query begins by reading the database, so an answer shows that it is within reach.
export const checkHealth = defineQuery({
  name: "health.check",
  summary: "Answers once the console is serving and can read its database.",
  input: z.object({}),
  run: async ({ now }) => ({ status: "ok", time: now }),
});
