import { Alert, AlertTitle } from "@mui/material";
import type { ReactNode } from "react";
import { FieldInput } from "#components/common/form/FieldInput";
import type { Field } from "#components/common/form/fields";
import { countColumn } from "#components/common/list/columns";
import { RowTable } from "#components/common/list/RowTable";
import type { DataOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";

export const USE_SUGGESTED: Field<"useSuggestedBudget"> = {
  name: "useSuggestedBudget",
  label: "Use the suggested budget",
  kind: "switch",
};

/** Warns of the games in which users could afford any eleven, and offers each a budget that makes them choose. */
export function BudgetAdvice({
  fixtures,
}: Pick<DataOf<"GET /v1/admin/game/matchDay">, "fixtures">): ReactNode {
  const slack = fixtures.flatMap(({ id, matchName, budget, slackBudget }) =>
    slackBudget
      ? [
          {
            id,
            matchName,
            ...slackBudget,
            mended: budget !== slackBudget.budget,
          },
        ]
      : [],
  );
  if (slack.length === 0) return null;
  const mended = slack.every((game) => game.mended);
  const games = countOf(slack.length, "game");
  return (
    <Alert
      variant="outlined"
      severity={mended ? "success" : "warning"}
      slotProps={{ message: { sx: { flexGrow: 1 } } }}
    >
      <AlertTitle>
        {mended
          ? `${games} will open with the suggested budget`
          : `The budget constrains nobody in ${games}`}
      </AlertTitle>
      {!mended && "Users could afford even the dearest eleven. "}
      {slack.some(({ suggested }) => !suggested) &&
        "Where every eleven costs the same, no budget helps: give the players different prices."}
      {slack.some(({ suggested }) => suggested) && (
        <div>
          <FieldInput field={USE_SUGGESTED} />
        </div>
      )}
      <RowTable
        label="What an eleven costs"
        rows={slack}
        columns={[
          { title: "Match", cell: ({ matchName }) => matchName },

          {
            title: "Suggested",
            align: "right",
            cell: ({ suggested }) => <b>{suggested ?? "–"}</b>,
          },
          countColumn("Dearest", "dearest"),
          countColumn("Cheapest", "cheapest"),
        ]}
      />
    </Alert>
  );
}
