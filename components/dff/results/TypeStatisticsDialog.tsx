import { Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { get } from "react-hook-form";
import { REASON } from "#components/common/form/ConfirmDialog";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { Field } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { UnknownStatistic } from "#Modules/areas/dff/results/unknownStatistics";
import { toLabel } from "#Modules/shared/basics/text";

interface Props {
  fixtureId: number;
  unknown: UnknownStatistic[];
}

/** Asks for just the figures that settling waits for, and saves them as corrections. */
export function TypeStatisticsDialog({ fixtureId, unknown }: Props): ReactNode {
  const playerIds = [
    ...new Set(
      unknown.flatMap(({ players }) => players.map(({ playerId }) => playerId)),
    ),
  ];
  const sections = unknown.map(({ statistic, players }) => ({
    statistic,
    fields: players.map(
      ({ playerId, name, position, clubName }) =>
        ({
          name: `players.${playerIds.indexOf(playerId)}.statistics.${statistic}` as const,
          label: name,
          help: `${position}, ${clubName}`,
          kind: "number",
          optional: true,
          span: 3,
        }) satisfies Field,
    ),
  }));
  const typedFor = (values: object, index: number): object =>
    Object.fromEntries(
      Object.entries(
        get(values, `players.${index}.statistics`) as object,
      ).filter(([, figure]) => figure !== null),
    );
  return (
    <FormDialog
      title="Type the missing statistics"
      width="md"
      ownLayout
      call="POST /v1/admin/dffGameFixture/:id/correct"
      fixed={{ id: fixtureId }}
      fields={[...sections.flatMap(({ fields }) => fields), REASON]}
      toInput={(values) => ({
        ...values,
        players: playerIds.map((playerId, index) => ({
          playerId,
          statistics: typedFor(values, index),
        })),
      })}
      success="The figures are in force, and points and ranks have followed."
    >
      <Typography variant="body2" color="textSecondary">
        Type 0 for a player who had none. A box that you leave empty stays
        unknown.
      </Typography>
      {sections.map(({ statistic, fields }, index) => (
        <Stack
          key={statistic}
          role="group"
          aria-label={toLabel(statistic)}
          spacing={2}
        >
          <Typography variant="h3">{toLabel(statistic)}</Typography>
          <FieldGrid fields={fields} autoFocus={index === 0} />
        </Stack>
      ))}
      <FieldGrid fields={[REASON]} />
    </FormDialog>
  );
}
