import { Alert, Typography, type AlertColor } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import { Person } from "#components/common/Person";
import { Section } from "#components/common/Screen";
import { TitledDialog } from "#components/common/TitledDialog";
import { Money, Status, Time } from "#components/common/Values";
import { MatchLink } from "#components/dff/MatchLink";
import { Pitch } from "#components/dff/Pitch";
import type {
  EntryResult,
  ScoredPick,
} from "#Modules/areas/dff/results/teamResult";
import type { ItemOf } from "#Modules/shared/api/calls";
import { describeScore, matchNameOf } from "#Modules/shared/api/liveEvents";
import { countOf, toLabel } from "#Modules/shared/basics/text";
import { EARNED_BY, PLAYER } from "./playerColumns";
import { verdictOn } from "./verdict";

const PICK_COLUMNS: Column<ScoredPick>[] = [
  PLAYER,
  { title: "Points", align: "right", cell: ({ counted }) => <b>{counted}</b> },
  {
    title: "Multiplier",
    cell: ({ role, points, multiplier }) =>
      role && (
        <Typography variant="body2" noWrap>
          {toLabel(role)}: {points} × {multiplier}
        </Typography>
      ),
  },
  EARNED_BY,
];

const BADGES = { captain: "C", viceCaptain: "VC" };

function Picks({ picks }: { picks: ScoredPick[] }): ReactNode {
  const players = picks.map((pick) => ({
    ...pick,
    badge: pick.role && BADGES[pick.role],
    detail: countOf(pick.counted, "pt"),
  }));
  return (
    <>
      <Pitch label="Formation" players={players} />
      <RowTable label="Picks" columns={PICK_COLUMNS} rows={picks} />
    </>
  );
}

function toneOf({ placing }: EntryResult): AlertColor {
  if (placing && placing.due > placing.prize) return "warning";
  return placing?.prize ? "success" : "info";
}

function Entry({ entry }: { entry: EntryResult }): ReactNode {
  return (
    <Section
      title={entry.contestName}
      subtitle={
        <>
          Instance {entry.instanceNumber} · joined{" "}
          <Time value={entry.joinedAt} />
        </>
      }
      actions={<Status value={entry.refundedAt ? "refunded" : entry.stage} />}
    >
      <Alert role="note" severity={toneOf(entry)}>
        {verdictOn(entry)}
      </Alert>
      {entry.shortfall && (
        <Typography variant="body2" color="textSecondary">
          The contest was not full. {entry.shortfall}
        </Typography>
      )}
      {entry.ledger.length > 0 && (
        <RowTable
          label={`Ledger rows of ${entry.contestName}`}
          rows={entry.ledger}
          columns={[
            { title: "Kind", cell: ({ kind }) => <Status value={kind} /> },
            {
              title: "Amount",
              align: "right",
              cell: ({ amount }) => (
                <Money signed amount={amount} currency={entry.currency} />
              ),
            },
            {
              title: "Posted",
              align: "right",
              cell: ({ createdAt }) => <Time value={createdAt} />,
            },
            { title: "Ledger row", align: "right", cell: ({ id }) => id },
          ]}
        />
      )}
    </Section>
  );
}

function Team({
  team,
}: {
  team: ItemOf<"GET /v1/admin/userTeams/:id">;
}): ReactNode {
  const { match, picks, entries } = team;
  return (
    <>
      <Facts
        facts={{
          Team: team.name,
          User: <Person name={team.userName} userId={team.userId} />,
          Match: (
            <MatchLink fixtureId={match.id}>
              {match.hTeamScore === null
                ? matchNameOf(match)
                : describeScore(match)}
            </MatchLink>
          ),
          Points: picks && <b>{team.points}</b>,
        }}
      />
      {entries.length === 0 && (
        <Alert role="note" severity="info">
          This team was saved but is entered in no contest, so it cannot win.
        </Alert>
      )}
      {entries.map((entry) => (
        <Entry key={entry.id} entry={entry} />
      ))}
      <Section title="Picks">
        {picks ? (
          <Picks picks={picks} />
        ) : (
          <Typography color="textSecondary">
            The picks stay hidden from staff until the game locks.
          </Typography>
        )}
      </Section>
    </>
  );
}

/** Answers "why did I not win?" for one user team. */
export function TeamDialog({ teamId }: { teamId: number }): ReactNode {
  return (
    <TitledDialog title="Team and result" width="md">
      <Loaded call="GET /v1/admin/userTeams/:id" input={{ id: teamId }}>
        {(team) => <Team team={team} />}
      </Loaded>
    </TitledDialog>
  );
}
