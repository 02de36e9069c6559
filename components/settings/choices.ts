import { pickList } from "#Modules/client/choices";
import type { ItemOf } from "#Modules/shared/api/calls";

export type Country = ItemOf<"GET /v1/admin/country/list">;

export const COUNTRY_CHOICES = pickList({
  call: "GET /v1/admin/country/list",
  toChoice: ({ code, name }) => ({ value: code, label: name }),
});
