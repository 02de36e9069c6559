import { PICK_LISTS, choicesOf } from "#Modules/client/choices";
import type { Field } from "./form/fields";
import type { Filter } from "./list/FilterInput";

export const LEAGUE_CHOICE = {
  kind: "choice",
  name: "leagueId",
  label: "League",
  choices: PICK_LISTS.leagues,
} as const satisfies Field & Filter;

export const ZONE_CHOICE = {
  kind: "choice",
  name: "prizeZoneId",
  label: "Prize zone",
  choices: PICK_LISTS.prizeZones,
} as const satisfies Field & Filter;

export const GATEWAY_CHOICE = {
  kind: "choice",
  name: "gatewayId",
  label: "Gateway",
  choices: PICK_LISTS.gateways,
} as const satisfies Field & Filter;

export const SFF_SEASON_CHOICE = {
  kind: "choice",
  name: "sffSeasonId",
  label: "Season",
  choices: PICK_LISTS.sffSeasons,
} as const satisfies Field & Filter;

export const statusFilter = (
  statuses: readonly string[],
): Filter<"status"> => ({
  kind: "choice",
  name: "status",
  label: "Status",
  choices: choicesOf(statuses),
});
