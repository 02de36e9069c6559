import { z } from "zod";
import { defineCommand } from "#Modules/platform/operations/define";
import type { ScreenKey } from "#Modules/shared/access/menus";

export const recordExport = defineCommand({
  name: "list.export",
  summary: "Records who exported which rows.",
  area: "dff.users.audit",
  input: z.object({
    area: z.custom<ScreenKey>(),
    list: z.string(),
    filters: z.custom<object>(),
  }),
  run: (context, { area, list, filters }) =>
    context.audit({ area, after: { list, ...filters } }),
});
