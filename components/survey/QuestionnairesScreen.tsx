import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import type { Field } from "#components/common/form/fields";
import { STATUS_COLUMN, countColumn } from "#components/common/list/columns";
import { statusFilter } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import type { ItemOf } from "#Modules/shared/api/calls";
import { toLabel } from "#Modules/shared/basics/text";
import { QuestionOrder } from "./QuestionOrder";
import { ResultsDialog } from "./ResultsDialog";

type Questionnaire = ItemOf<"GET /v1/admin/questionnaire/list">;

const area = "dff.survey.questionnaire";

const MOVES = {
  draft: {
    verb: "publish",
    effect:
      "Users can then answer it, and its questions and their order are fixed.",
  },
  published: {
    verb: "close",
    effect:
      "It takes no more answers and cannot be reopened. Its results stay.",
  },
} as const;

const QUESTIONS: Field<"questionIds"> = {
  name: "questionIds",
  label: "Questions",
  kind: "custom",
  render: (ids: number[], onChange) => (
    <QuestionOrder ids={ids} onChange={onChange} />
  ),
};

function moveButton({ id, name, status }: Questionnaire): ReactNode {
  if (status === "closed") return null;
  const { verb, effect } = MOVES[status];
  return (
    <DialogButton
      access={{ edit: area }}
      dialog={
        <ConfirmDialog
          title={`${toLabel(verb)} ${name}?`}
          call={`POST /v1/admin/questionnaire/:id/${verb}`}
          fixed={{ id }}
          submitLabel={`${toLabel(verb)} questionnaire`}
        >
          {effect}
        </ConfirmDialog>
      }
    >
      {toLabel(verb)}
    </DialogButton>
  );
}

export function QuestionnairesScreen(): ReactNode {
  return (
    <RecordScreen
      title="Questionnaire"
      noun="questionnaire"
      area={area}
      calls={{
        list: "GET /v1/admin/questionnaire/list",
        add: "POST /v1/admin/questionnaire",
        edit: "PUT /v1/admin/questionnaire/:id",
      }}
      filters={[
        { kind: "search", label: "Search by name" },
        statusFilter(["draft", "published", "closed"]),
      ]}
      columns={[
        { title: "Name", sort: "name", cell: (row) => row.name },
        {
          title: "Questions",
          align: "right",
          cell: (row) => row.questionIds.length,
        },
        countColumn("Responses", "responses"),
        STATUS_COLUMN,
      ]}
      rowActions={(row) => (
        <>
          {row.status !== "draft" && (
            <DialogButton
              dialog={<ResultsDialog id={row.id} name={row.name} />}
            >
              Results
            </DialogButton>
          )}
          {moveButton(row)}
        </>
      )}
      defaults={{ status: "draft", questionIds: [] }}
      fields={({ status }) =>
        status === "draft"
          ? [{ name: "name", label: "Name" }, QUESTIONS]
          : [
              {
                name: "name",
                label: "Name",
                help: "Once published, a questionnaire keeps its questions.",
              },
            ]
      }
    />
  );
}
