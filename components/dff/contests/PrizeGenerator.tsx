import { Button, Stack } from "@mui/material";
import { useState, type ReactNode } from "react";
import type { FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { FormProps } from "#components/common/form/formProps";
import { Problem } from "#components/common/Loaded";
import { request } from "#Modules/client/api";
import { useOpenDialog } from "#Modules/client/dialogs";
import type { DataOf } from "#Modules/shared/api/calls";
import type { Refusal } from "#Modules/shared/api/refusal";
import { toLabel } from "#Modules/shared/basics/text";
import type { PrizeBand } from "#Modules/shared/dff/prizeBands";
import type { PrizeTableInputs } from "#Modules/shared/dff/prizeCurve";
import {
  PRIZE_PRESETS,
  presetInputs,
  type PrizePreset,
} from "#Modules/shared/dff/prizePresets";
import type { Draft } from "./contestFields";
import { PrizeChart } from "./PrizeChart";

const GENERATE = "POST /v1/admin/contest/prizeTable";

type Generated = DataOf<typeof GENERATE>;

interface Props {
  draft: Draft;
  currency: string;
  onGenerated(bands: PrizeBand[]): void;
}

function inputFields(currency: string): FieldOf<typeof GENERATE>[] {
  return [
    { name: "pool", label: "Pool", kind: "amount", currency },
    { name: "topPrize", label: "Top prize", kind: "amount", currency, span: 6 },
    {
      name: "minPrize",
      label: "Minimum prize",
      kind: "amount",
      currency,
      span: 6,
    },
    { name: "winners", label: "Winners", kind: "number", span: 6 },
    { name: "maxBands", label: "Maximum bands", kind: "number", span: 6 },
  ];
}

/** Fills the bands in one click, from a preset or from numbers of one's own. */
export function PrizeGenerator({
  draft,
  currency,
  onGenerated,
}: Props): ReactNode {
  const [lastUsed, setUsed] = useState<PrizeTableInputs>();
  const [waitingFor, setWaitingFor] = useState<PrizePreset>();
  const [problem, setProblem] = useState<{ error: Refusal; terms: string }>();
  const open = useOpenDialog();
  const contest = {
    entryFee: draft.entryFee ?? 0,
    maxEntries: draft.maxEntries ?? 0,
    currency,
  };

  const hasSeats =
    Number.isInteger(contest.maxEntries) && contest.maxEntries > 0;
  const terms = JSON.stringify(contest);
  const used = lastUsed?.currency === currency ? lastUsed : undefined;

  function adopt({ items, inputs }: Generated): void {
    setProblem(undefined);
    setUsed(inputs);
    onGenerated(items);
  }

  function openForm(
    form: Pick<FormProps<typeof GENERATE>, "fields" | "initial" | "toInput">,
  ): void {
    open(
      <FormDialog
        {...form}
        title="Generate prizes"
        width="xs"
        call={GENERATE}
        submitLabel="Generate"
        success={null}
        onDone={adopt}
      />,
    );
  }

  async function applyPreset(preset: PrizePreset): Promise<void> {
    const inputs = presetInputs(preset, contest);
    // A free contest has no fees to suggest a pool from.
    if (!inputs) {
      return openForm({
        fields: inputFields(currency).slice(0, 1),
        toInput: ({ pool }) => ({
          ...presetInputs(preset, {
            ...contest,
            pool: Math.max(1, Number(pool)),
          }),
          pool: Number(pool),
        }),
      });
    }
    setWaitingFor(preset);
    await request(GENERATE, inputs).then(
      ({ data }) => adopt(data),
      (error: Refusal) => setProblem({ error, terms }),
    );
    setWaitingFor(undefined);
  }

  return (
    <>
      <Stack direction="row" sx={{ gap: 1, flexWrap: "wrap" }}>
        {PRIZE_PRESETS.map((preset) => (
          <Button
            key={preset}
            variant="outlined"
            size="small"
            disabled={!hasSeats || Boolean(waitingFor)}
            loading={waitingFor === preset}
            onClick={() => applyPreset(preset)}
          >
            {toLabel(preset)}
          </Button>
        ))}
        <Button
          size="small"
          onClick={() =>
            openForm({
              fields: inputFields(currency),
              initial: used ?? presetInputs("suggested", contest) ?? {},
              toInput: (values) => ({ ...values, currency }),
            })
          }
        >
          Own numbers
        </Button>
      </Stack>
      {problem?.terms === terms && <Problem error={problem.error} />}
      {used && used.winners > 1 && (
        <PrizeChart inputs={used} bands={draft.prizeBands} />
      )}
    </>
  );
}
