import { Chip, Tab, Tabs } from "@mui/material";
import Router from "next/router";
import type { ReactNode } from "react";
import { DataList } from "#components/common/list/DataList";
import type { FilterOf } from "#components/common/list/FilterInput";
import { Screen } from "#components/common/Screen";
import { ImportButton } from "#components/dff/fixtures/ImportDialog";
import { OpenMatchDayButton } from "#components/dff/games/OpenMatchDay";
import type { MatchCounts } from "#Modules/areas/dff/matches/list";
import { PICK_LISTS, choicesOf } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { useLiveRefresh } from "#Modules/client/useLiveRefresh";
import { matchPath } from "#Modules/shared/access/menus";
import { formatCount, toLabel } from "#Modules/shared/basics/text";
import {
  FIRST_MATCH_TYPE,
  MATCH_TYPES,
  type MatchType,
} from "#Modules/shared/dff/match";
import { MATCH_COLUMNS } from "./matchColumns";

const TABS = [...MATCH_TYPES, "all"] as const;
const LATEST_FIRST = ["completed", "calledOff"];

const FILTERS: FilterOf<"GET /v1/admin/dffGameFixture/list">[] = [
  { kind: "search", name: "teamName", label: "Team" },
  {
    kind: "choice",
    name: "dffSeasonId",
    label: "Season",
    choices: PICK_LISTS.seasons,
  },
  {
    kind: "choice",
    name: "leagues",
    label: "Leagues",
    choices: PICK_LISTS.leagues,
    multiple: true,
  },
  {
    kind: "choice",
    name: "match",
    label: "Assigned",
    choices: choicesOf(["assigned", "unassigned"]),
  },
  {
    kind: "choice",
    name: "attention",
    label: "Attention",
    choices: [{ value: "true", label: "Needed" }],
  },
  { kind: "dates" },
];

function TypeTabs({
  type,
  tally,
}: {
  type: string;
  tally: MatchCounts;
}): ReactNode {
  const { change } = useAddressState();
  return (
    <Tabs
      aria-label="Matches by state"
      value={TABS.find((tab) => tab === type) ?? false}
      onChange={(_event, tab) =>
        change({
          type: tab,
          sortBy: "",
          sortType: LATEST_FIRST.includes(tab) ? "desc" : "",
        })
      }
    >
      {TABS.map((tab) => (
        <Tab
          key={tab}
          value={tab}
          label={toLabel(tab)}
          iconPosition="end"
          sx={{ minHeight: 48 }}
          icon={
            <Chip
              component="span"
              label={formatCount(tally.counts[tab])}
              {...(tally.flagged[tab] > 0 && {
                color: "warning",
                title: `${tally.flagged[tab]} to look at`,
              })}
            />
          }
        />
      ))}
    </Tabs>
  );
}

export function MatchesScreen(): ReactNode {
  const { type = FIRST_MATCH_TYPE } = useAddressState().values;
  const editable = useAllowed({ edit: "dff.matches" });
  const canOpenGames = editable && (type === "upcoming" || type === "all");
  useLiveRefresh();
  return (
    <Screen title="Matches" actions={editable && <ImportButton />}>
      <DataList
        label="Matches"
        call="GET /v1/admin/dffGameFixture/list"
        fixed={{ type: type as MatchType }}
        filters={FILTERS}
        summary={(data) => <TypeTabs type={type} tally={data} />}
        columns={MATCH_COLUMNS}
        tint={(match) => (match.attention.length > 0 ? "warning" : undefined)}
        onOpen={(match) => Router.push(matchPath(match.id))}
        selectable={(match) => match.type === "upcoming"}
        bulkActions={
          canOpenGames
            ? (matches, clear) => (
                <OpenMatchDayButton matches={matches} onDone={clear} />
              )
            : undefined
        }
        empty="No matches in this tab. Try another, or import a league's fixtures."
      />
    </Screen>
  );
}
