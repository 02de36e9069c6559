import { Alert, Link, Skeleton, Stack, Typography } from "@mui/material";
import NextLink from "next/link";
import { useId, type ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { BulkDialog } from "#components/common/form/ConfirmDialog";
import { SubmitProgress } from "#components/common/JobProgress";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Problem, RetryButton } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { Money, Status } from "#components/common/Values";
import { useAnswer } from "#Modules/client/useAnswer";
import { matchPath } from "#Modules/shared/access/menus";
import { sumOf, sumsBy } from "#Modules/shared/basics/sums";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import {
  describePayment,
  jobSubjectOf,
  type ContestSettlement,
  type GameSettlement,
} from "#Modules/shared/dff/settlement";
import { PaymentFigures, SETTLEMENT_COLUMNS } from "./PaymentFigures";
import { useSeenVersion } from "./useSeenVersion";
import { WaiveDialog } from "./WaiveDialog";

const isReady = ({ blockers }: GameSettlement): boolean =>
  blockers.length === 0;

const MATCH: Column<GameSettlement> = {
  title: "Match",
  cell: ({ fixtureId, matchName }) => (
    <Link component={NextLink} prefetch={false} href={matchPath(fixtureId)}>
      {matchName}
    </Link>
  ),
};

function countOver(
  title: string,
  name: "entries" | "winners",
): Column<GameSettlement> {
  return {
    title,
    align: "right",
    cell: ({ contests }) =>
      formatCount(sumOf(contests, (contest) => contest[name])),
  };
}

function sumsOver(
  title: string,
  amountOf: (contest: ContestSettlement) => number,
): Column<GameSettlement> {
  return {
    title,
    align: "right",
    cell: ({ contests }) =>
      [
        ...sumsBy(
          contests.filter(({ fees, prizes }) => fees + prizes > 0),
          ({ currency }) => currency,
          amountOf,
        ),
      ].map(([currency, amount]) => (
        <div key={currency}>
          <Money amount={amount} currency={currency} />
        </div>
      )),
  };
}

function DetailsButton({ id, matchName, contests }: GameSettlement): ReactNode {
  const dialog = (
    <TitledDialog title={matchName} width="md">
      <PaymentFigures
        gameId={id}
        items={contests}
        columns={SETTLEMENT_COLUMNS}
      />
    </TitledDialog>
  );
  return (
    <DialogButton aria-label={`Details of ${matchName}`} dialog={dialog}>
      Details
    </DialogButton>
  );
}

const COLUMNS: Column<GameSettlement>[] = [
  MATCH,
  countOver("Entries", "entries"),
  countOver("Winners", "winners"),
  sumsOver("Prizes", ({ prizes }) => prizes),
  sumsOver("To the house", ({ fees, prizes }) => fees - prizes),
  {
    title: "Paid",
    cell: ({ needsSecondPerson }) =>
      needsSecondPerson ? (
        <Status value="waiting" label="Once confirmed" />
      ) : (
        <Status value="done" label="At once" />
      ),
  },
  {
    title: "Contests",
    align: "right",
    cell: (game) => <DetailsButton {...game} />,
  },
];

function Settlements({ games }: { games: GameSettlement[] }): ReactNode {
  const ready = games.filter(isReady);
  const blocked = games.filter((game) => !isReady(game));
  const lacking = blocked.filter(
    ({ unknownStatistics }) => unknownStatistics.length > 0,
  );
  const waiting = ready.filter(({ needsSecondPerson }) => needsSecondPerson);
  return (
    <>
      {ready.length > 0 && (
        <>
          <Typography>
            This pays{" "}
            <b>{describePayment(ready.flatMap(({ contests }) => contests))}</b>{" "}
            in {countOf(ready.length, "game")}. A game is settled once, and
            prizes are never taken back.
          </Typography>
          {waiting.length > 0 && (
            <Alert severity="info">
              You had a hand in the statistics of{" "}
              {countOf(waiting.length, "game")}, so a second person must confirm
              before{" "}
              {waiting.length > 1
                ? "they are paid. Under Confirmations, that takes one step for all"
                : "it is paid"}
              .
            </Alert>
          )}
          <RowTable label="Games to settle" rows={ready} columns={COLUMNS} />
        </>
      )}
      {blocked.length > 0 && (
        <>
          <Typography variant="h3">Left out</Typography>
          <RowTable
            label="Games left out"
            rows={blocked}
            tint={() => "warning"}
            columns={[
              MATCH,
              {
                title: "Why",
                cell: ({ blockers }) =>
                  blockers.map(({ message }) => message).join(" "),
              },
            ]}
          />
          {lacking.length > 0 && (
            <div>
              <DialogButton
                variant="outlined"
                dialog={<WaiveDialog games={lacking} />}
              >
                Waive the missing statistics
              </DialogButton>
            </div>
          )}
        </>
      )}
    </>
  );
}

interface Props {
  matches: Match[];
  onDone(): void;
}

function SettleGamesDialog({ matches, onDone }: Props): ReactNode {
  const { data, error } = useAnswer(
    "GET /v1/admin/game/settle",
    { ids: matches.map(({ gameId }) => Number(gameId)) },
    { cacheKey: useId() },
  );
  const ready = data?.items.filter(isReady) ?? [];
  const seen = useSeenVersion(
    ready.length > 0
      ? Object.fromEntries(ready.map(({ id, version }) => [id, version]))
      : undefined,
  );
  return (
    <BulkDialog
      title={`Settle ${countOf(matches.length, "game")}`}
      width="lg"
      call="POST /v1/admin/game/settle"
      fixed={{ versions: seen.version }}
      rows={ready}
      describe={({ matchName }) => matchName}
      submitLabel="Settle and pay"
      submitDisabled={ready.length === 0 || Boolean(seen.change)}
      onDone={onDone}
    >
      <Stack spacing={2}>
        {error && <Problem error={error} action={<RetryButton />} />}
        {!data && !error && <Skeleton variant="rounded" height={160} />}
        <SubmitProgress subjects={ready.map(({ id }) => jobSubjectOf(id))}>
          {seen.change}
          {data && <Settlements games={data.items} />}
        </SubmitProgress>
      </Stack>
    </BulkDialog>
  );
}

export function SettleGamesButton(selection: Props): ReactNode {
  return (
    <DialogButton
      variant="contained"
      color="success"
      dialog={<SettleGamesDialog {...selection} />}
    >
      Settle selected
    </DialogButton>
  );
}
