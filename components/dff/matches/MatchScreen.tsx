import { Chip, Paper, Stack, Tab, Tabs } from "@mui/material";
import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { Loaded } from "#components/common/Loaded";
import { Screen } from "#components/common/Screen";
import { Status } from "#components/common/Values";
import { useAllowed } from "#Modules/client/pageContext";
import { PATHS, matchPath } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { matchNameOf } from "#Modules/shared/api/liveEvents";
import { countOf, toWords } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { MatchActions, MatchNotices, RareMatchActions } from "./MatchActions";
import { MATCH_TABS } from "./matchTabs";
import { Kickoff, PlayStatus, Scoreline } from "./Scoreline";
import { useFollowedMatch } from "./useFollowedMatch";

const BACK = { href: PATHS["dff.matches"], label: "Matches" };

function ScoreCard({ match }: { match: Match }): ReactNode {
  const { gameStatus } = match;
  return (
    <Paper
      component="section"
      aria-label="Score"
      variant="outlined"
      sx={{ p: 1.5 }}
    >
      <Scoreline match={match} large />
      <Stack
        direction="row"
        sx={{ mt: 1, gap: 1, flexWrap: "wrap", justifyContent: "center" }}
      >
        <PlayStatus match={match} />
        {match.simulated && <Status value="simulated" />}
        {gameStatus ? (
          <>
            <Status value={gameStatus} label={`Game ${toWords(gameStatus)}`} />
            <Status value={`${match.budget} credits`} />
            <Status value={countOf(match.entries, "entry", "entries")} />
          </>
        ) : (
          <Status value="notAssigned" />
        )}
        {match.attention.map((words) => (
          <Chip key={words} color="warning" label={words} />
        ))}
      </Stack>
    </Paper>
  );
}

function MatchPanels({ match }: { match: Match }): ReactNode {
  const router = useRouter();
  const tabs = MATCH_TABS.filter(
    ({ needsGame }) => !needsGame || match.gameId !== null,
  );
  const open = tabs.find(({ name }) => name === router.query.tab) ?? tabs[0];
  // Each tab's list has its own filters and sorts, so none carries over.
  const show = (tab: string): void =>
    void router.replace(withQuery(matchPath(match.id), { tab }), undefined, {
      shallow: true,
      scroll: false,
    });
  return (
    open && (
      <>
        <Tabs
          aria-label="Parts of the match"
          value={open.name}
          onChange={(_event, tab) => show(tab)}
        >
          {tabs.map(({ name, label }) => (
            <Tab key={name} value={name} label={label} />
          ))}
        </Tabs>
        <Stack role="tabpanel" aria-label={open.label} spacing={2}>
          <open.Panel match={match} />
        </Stack>
      </>
    )
  );
}

export function MatchScreen(): ReactNode {
  const id = String(useRouter().query.id);
  const editable = useAllowed({ edit: "dff.matches" });
  useFollowedMatch(Number(id));
  return (
    <Loaded
      call="GET /v1/admin/dffGameFixture/:id"
      input={{ id: Number(id) }}
      back={BACK}
    >
      {(match) => (
        <Screen
          title={matchNameOf(match)}
          subtitle={
            <>
              {[match.leagueName, match.round].filter(Boolean).join(" · ")} ·{" "}
              <Kickoff match={match} />
            </>
          }
          back={BACK}
          actions={editable && <MatchActions match={match} />}
          rareActions={editable && <RareMatchActions match={match} />}
        >
          <ScoreCard match={match} />

          <MatchNotices match={match} />
          <MatchPanels match={match} />
        </Screen>
      )}
    </Loaded>
  );
}
