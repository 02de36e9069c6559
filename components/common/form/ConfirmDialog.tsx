import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { TitledDialog } from "#components/common/TitledDialog";
import { Status } from "#components/common/Values";
import { useOpenDialog } from "#Modules/client/dialogs";
import { wordsOf } from "#Modules/client/wording";
import type { Answer, RowOutcome } from "#Modules/shared/api/answers";
import type {
  WriteCall,
  CallAnswering,
  DataOf,
  InputOf,
} from "#Modules/shared/api/calls";
import type { Field } from "./fields";
import { FormDialog } from "./FormDialog";
import type { FormProps } from "./formProps";

export const REASON: Field<"reason"> = {
  name: "reason",
  label: "Reason",
  help: "Kept in the audit log.",
};

interface Props<C extends WriteCall> extends FormProps<C> {
  /** Says what will happen. */
  children: ReactNode;
  submitLabel: string;
}

/** Asks before an action, and makes its call. */
export function ConfirmDialog<C extends WriteCall>(props: Props<C>): ReactNode {
  return (
    <FormDialog<C> success="Done." {...props}>
      <Typography component="div">{props.children}</Typography>
    </FormDialog>
  );
}

export type BulkCall = CallAnswering<Answer<RowOutcome>> & WriteCall;

interface BulkProps<C extends BulkCall, Row> extends Props<C> {
  rows: Row[];
  describe(row: Row): ReactNode;
  /** A button under the outcomes, which leads to the work that follows. */
  nextStep?: ReactNode;
}

/** Asks before a bulk call. It sends the rows' `ids`, then shows what happened to each. */
export function BulkDialog<C extends BulkCall, Row extends { id: number }>({
  rows,
  describe,
  nextStep,
  onDone,
  ...form
}: BulkProps<C, Row>): ReactNode {
  const open = useOpenDialog();
  const descriptions = new Map(rows.map((row) => [row.id, describe(row)]));

  function showOutcomes(answer: DataOf<C>): void {
    const data = answer as Answer<RowOutcome>;
    const done = data.items.filter(({ outcome }) => outcome === "done").length;
    onDone?.(answer);
    open(
      <TitledDialog
        title={`${done} of ${data.items.length} done`}
        width="md"
        actions={done > 0 && nextStep}
      >
        <RowTable
          label="Outcomes"
          rows={data.items}
          columns={[
            { title: "Row", cell: ({ id }) => descriptions.get(id) },
            {
              title: "Outcome",
              cell: ({ outcome }) => <Status value={outcome} />,
            },
            {
              title: "Why",
              cell: ({ outcome, error }) =>
                outcome === "held"
                  ? "It waits for a second person."
                  : error && wordsOf(error),
            },
          ]}
        />
      </TitledDialog>,
    );
  }

  return (
    <ConfirmDialog<C>
      {...form}
      success={null}
      fixed={
        { ...form.fixed, ids: [...descriptions.keys()] } as Partial<InputOf<C>>
      }
      onDone={showOutcomes}
    />
  );
}
