import { Alert, Typography } from "@mui/material";
import { Fragment, type ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { Field } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import { RowTable } from "#components/common/list/RowTable";
import { TitledDialog } from "#components/common/TitledDialog";
import type { OfferedPlayer } from "#Modules/areas/dff/games/players";
import type { ItemOf } from "#Modules/shared/api/calls";
import { comparePositions } from "#Modules/shared/dff/scoring";

interface Props {
  game: ItemOf<"GET /v1/admin/game">;
  players: OfferedPlayer[];
}

const TITLE = "Budget and prices";
const BUDGET: Field<"budget"> = {
  name: "budget",
  label: "Squad budget",
  kind: "number",
  span: 4,
};

function PricesForm({
  game: { id, budget, version },
  players,
}: Props): ReactNode {
  // Named as the body has them, so that the server's errors find their fields.
  const prices = players.map(
    (player, index): Field<`prices.${number}.price`> & OfferedPlayer => ({
      ...player,
      name: `prices.${index}.price`,
      label: `${player.position} ${player.name}`,
      kind: "number",
      span: 3,
    }),
  );
  return (
    <FormDialog
      title={TITLE}
      call="PUT /v1/admin/game/update/:id"
      fixed={{ id }}
      width="md"
      ownLayout
      initial={{ budget, version, prices: players }}
      fields={[BUDGET, ...prices]}
      toInput={(values) => ({
        ...values,
        prices: players.map(({ playerId }, index) => ({
          playerId,
          price: Number((values.prices as OfferedPlayer[])[index]?.price),
        })),
      })}
    >
      <Typography color="textSecondary">
        In credits, for this game alone. They freeze at its first entry.
      </Typography>
      <FieldGrid fields={[BUDGET]} autoFocus />
      {[...new Set(players.map(({ clubName }) => clubName))].map((club) => (
        <Fragment key={club}>
          <Typography variant="h3">{club}</Typography>
          <FieldGrid
            fields={prices.filter(({ clubName }) => clubName === club)}
          />
        </Fragment>
      ))}
    </FormDialog>
  );
}

function FrozenPrices({ game, players }: Props): ReactNode {
  return (
    <TitledDialog title={TITLE}>
      <Alert severity="info">
        {game.frozen
          ? "These froze at the game's first entry."
          : "These can change only while the game is open."}
      </Alert>
      <Facts
        facts={{
          "Squad budget": `${game.budget} credits`,
          "Maximum from one club": game.squadRules.maxPerClub,
        }}
      />
      <RowTable
        label="Prices"
        rows={players}
        columns={[
          { title: "Player", cell: (player) => player.name },
          {
            title: "Credits",
            align: "right",
            cell: (player) => player.price.toFixed(1),
          },
          { title: "Position", cell: (player) => player.position },
          { title: "Club", cell: (player) => player.clubName },
        ]}
      />
    </TitledDialog>
  );
}

export function PricesDialog({ game }: Pick<Props, "game">): ReactNode {
  const players = game.players.toSorted(
    (one, other) => one.clubId - other.clubId || comparePositions(one, other),
  );
  const Prices =
    game.status === "open" && !game.frozen ? PricesForm : FrozenPrices;
  return <Prices game={game} players={players} />;
}
