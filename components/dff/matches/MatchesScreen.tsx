import { Chip, Tab, Tabs } from "@mui/material";
import Router from "next/router";
import type { ReactNode } from "react";
import { DataList } from "#components/common/list/DataList";
import type { FilterOf } from "#components/common/list/FilterInput";
import { Screen } from "#components/common/Screen";
import { ImportButton } from "#components/dff/fixtures/ImportDialog";
import { OpenMatchDayButton } from "#components/dff/games/OpenMatchDay";
import { SettleGamesButton } from "#components/dff/results/SettleGames";
import type { MatchCounts } from "#Modules/areas/dff/matches/list";
import { PICK_LISTS, choicesOf } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { useLiveRefresh } from "#Modules/client/useLiveRefresh";
import { matchPath } from "#Modules/shared/access/menus";
import { formatCount, toLabel } from "#Modules/shared/basics/text";
import {
  FIRST_MATCHES_TAB,
  MATCH_TYPES,
  filtersOfTab,
  type MatchesTab,
} from "#Modules/shared/dff/match";
import { MATCH_COLUMNS } from "./matchColumns";

const TABS: MatchesTab[] = [...MATCH_TYPES, "noResult", "all"];
const LATEST_FIRST = ["completed", "calledOff"];

/** What each tab does with its ticked matches. */
const BULK_BUTTONS = new Map([
  ["upcoming", OpenMatchDayButton],
  ["toSettle", SettleGamesButton],
  ["all", OpenMatchDayButton],
]);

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
  { kind: "dates", ahead: true },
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
];

function figuresOf(
  tab: MatchesTab,
  { counts, flagged, noResult }: MatchCounts,
): MatchCounts["noResult"] {
  if (tab === "noResult") return noResult;
  const elsewhere = tab === "upcoming" ? noResult : { count: 0, flagged: 0 };
  return {
    count: counts[tab] - elsewhere.count,
    flagged: flagged[tab] - elsewhere.flagged,
  };
}

function TypeTabs({
  type,
  tally,
}: {
  type: string;
  tally: MatchCounts;
}): ReactNode {
  const { change } = useAddressState();
  const tabs = TABS.map((tab) => ({ tab, ...figuresOf(tab, tally) })).filter(
    ({ tab, count }) => tab !== "noResult" || tab === type || count > 0,
  );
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
      {tabs.map(({ tab, count, flagged }) => (
        <Tab
          key={tab}
          value={tab}
          label={toLabel(tab)}
          iconPosition="end"

          icon={
            <Chip
              component="span"
              label={formatCount(count)}
              {...(flagged > 0 && {
                color: "warning",
                title: `${flagged} to look at`,
              })}
            />
          }
        />
      ))}
    </Tabs>
  );
}

export function MatchesScreen(): ReactNode {
  const { type = FIRST_MATCHES_TAB } = useAddressState().values;
  const editable = useAllowed({ edit: "dff.matches" });
  const BulkButton = editable && BULK_BUTTONS.get(type);
  useLiveRefresh();
  return (
    <Screen title="Matches" actions={editable && <ImportButton />}>
      <DataList
        label="Matches"
        call="GET /v1/admin/dffGameFixture/list"
        fixed={filtersOfTab(type as MatchesTab)}
        filters={FILTERS}
        summary={(data) => <TypeTabs type={type} tally={data} />}
        columns={MATCH_COLUMNS}
        tint={(match) => (match.attention.length > 0 ? "warning" : undefined)}
        onOpen={(match) => Router.push(matchPath(match.id))}
        selectable={(match) =>
          match.type === (type === "all" ? "upcoming" : type)
        }
        bulkActions={
          BulkButton
            ? (matches, clear) => (
                <BulkButton matches={matches} onDone={clear} />
              )
            : undefined
        }
        empty="No matches in this tab. Try another, or import a league's fixtures."
      />
    </Screen>
  );
}
