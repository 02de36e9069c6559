import AddIcon from "@mui/icons-material/Add";
import { Alert, Box, Button, Link, Stack, Typography } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { FormDialog } from "#components/common/form/FormDialog";
import { moneyColumn } from "#components/common/list/columns";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import { Section } from "#components/common/Screen";
import { Status } from "#components/common/Values";
import { FillBar } from "#components/dff/FillBar";
import { Shortfalls } from "#components/dff/results/Shortfalls";
import type { ContestWithInstances } from "#Modules/areas/dff/games/contestLists";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useAllowed } from "#Modules/client/pageContext";
import { matchPath } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatCount } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { ContestActions, cancelButton } from "./ContestActions";
import { feeOf, useContestChoices, useOfferCaution } from "./contestChoices";
import { ContestDetails } from "./ContestDetails";

type Zone = ItemOf<"GET /v1/admin/dffGameFixture/contestByPZ/:id">;

const ACCESS = { edit: "dff.matches" } as const;

// The zones' tables stand one above another, so their columns take the same shares.
const ALIGNED_COLUMNS = Object.fromEntries(
  [21, 8, 10, 14, 9, 18, 20].map((share, index) => [
    `& th:nth-of-type(${index + 1})`,
    { width: `${share}%` },
  ]),
);

const FIGURES: Column<ContestWithInstances>[] = [
  { title: "Fee", align: "right", cell: feeOf },
  moneyColumn("Pool", "prizePool"),
  { title: "Entries", cell: (row) => <FillBar {...row} /> },
  {
    title: "Instances",
    cell: ({ instanceCount, cancelledInstances }) => (
      <>
        {formatCount(instanceCount)}
        {cancelledInstances > 0 && (
          <Typography
            variant="caption"
            component="div"
            color="textSecondary"
            noWrap
          >
            {formatCount(cancelledInstances)} cancelled
          </Typography>
        )}
      </>
    ),
  },
  {
    title: "Status",
    cell: (row) => (
      <Stack direction="row" sx={{ gap: 0.5, flexWrap: "wrap" }}>
        {row.status !== "cancelled" &&
        row.cancelledInstances === row.instanceCount ? (
          <Status value="cancelled" label="Too few entries" />
        ) : (
          <Status value={row.status} />
        )}
        {row.guaranteed && <Status value="guaranteed" />}
        {row.repeating && <Status value="repeating" />}
      </Stack>
    ),
  },
];

function ZoneContests({
  zone,
  match,
}: {
  zone: Zone;
  match: Match;
}): ReactNode {
  const open = useOpenDialog();
  const editable = useAllowed(ACCESS);
  const showDetails = (contest: ContestWithInstances): void =>
    open(<ContestDetails contest={contest} />);
  const name: Column<ContestWithInstances> = {
    title: "Contest",
    cell: (row) => (
      <Link
        component="button"
        align="left"
        sx={{ font: "inherit", minWidth: 110 }}
        onClick={() => showDetails(row)}
      >
        {row.name}
      </Link>
    ),
  };
  const actionsFor = (row: ContestWithInstances): ReactNode => (
    <>
      {row.entries > 0 && (
        <Button
          size="small"
          component={NextLink}
          prefetch={false}
          shallow
          href={withQuery(matchPath(match.id), {
            tab: "leaderboards",
            gameContestId: row.id,
          })}
        >
          Leaderboard
        </Button>
      )}
      {editable && <ContestActions contest={row} />}
    </>
  );
  const inactive = zone.status !== "active";
  const barred = zone.contests.some(
    ({ status, entryFee }) =>
      status === "open" && (inactive || (entryFee > 0 && !zone.paidContests)),
  );
  return (
    <Section title={`${zone.name} · ${zone.currency}`}>
      {barred && (
        <Alert severity="warning">
          {inactive
            ? "This zone is inactive, so its contests take no entries."
            : "Paid contests are switched off in this zone, so only free ones take entries."}
        </Alert>
      )}
      <Box sx={ALIGNED_COLUMNS}>
        <RowTable
          label={`Contests in ${zone.name}`}
          rows={zone.contests}
          columns={[name, ...FIGURES]}
          rowActions={actionsFor}
          rareActions={editable ? cancelButton : undefined}
          onOpen={showDetails}
        />
      </Box>
      <Shortfalls
        gameId={Number(match.gameId)}
        gameContestIds={zone.contests.map(({ id }) => id)}
      />
    </Section>
  );
}

function AttachDialog({
  match,
  zones,
}: {
  match: Match;
  zones: Zone[];
}): ReactNode {
  const choices = useContestChoices(
    zones
      .flatMap(({ contests }) => contests)
      .filter(({ status, frozen }) => status !== "cancelled" || frozen)
      .map(({ contestId }) => contestId),
  );
  return (
    <FormDialog
      title="Attach contest"
      call="PUT /v1/admin/contest/game/:gameId/:contestId"
      fixed={{ gameId: Number(match.gameId) }}
      fields={[
        { name: "contestId", label: "Contest", kind: "choice", ...choices },
      ]}
      caution={useOfferCaution()}
      submitLabel="Attach"
      success="The contest is attached, and open."
    >
      <Typography color="textSecondary">
        The game takes its own copy of the terms, which can be edited until the
        first entry.
      </Typography>
    </FormDialog>
  );
}

export function ContestsTab({ match }: { match: Match }): ReactNode {
  return (
    <Loaded
      call="GET /v1/admin/dffGameFixture/contestByPZ/:id"
      input={{ id: match.id }}
    >
      {(_first, { items: zones }) => (
        <>
          {zones.length === 0 && (
            <Typography color="textSecondary">
              This game has no contest, so nobody can enter it.
            </Typography>
          )}
          {match.gameStatus === "open" && (
            <DialogButton
              access={ACCESS}
              variant="contained"
              startIcon={<AddIcon />}
              sx={{ alignSelf: "start" }}
              dialog={<AttachDialog match={match} zones={zones} />}
            >
              Attach contest
            </DialogButton>
          )}
          {zones.map((zone) => (
            <ZoneContests key={zone.id} zone={zone} match={match} />
          ))}
        </>
      )}
    </Loaded>
  );
}
