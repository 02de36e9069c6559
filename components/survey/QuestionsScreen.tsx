import type { ReactNode } from "react";
import type { FormValues, FieldOf } from "#components/common/form/fields";
import { countColumn } from "#components/common/list/columns";
import { RecordScreen } from "#components/common/RecordScreen";
import { Status } from "#components/common/Values";
import { choicesOf } from "#Modules/client/choices";
import {
  QUESTION_KINDS,
  RATINGS,
  hasOptions,
} from "#Modules/shared/customers/questions";

const KIND = {
  kind: "choice",
  name: "kind",
  label: "Kind",
  choices: choicesOf(QUESTION_KINDS),
} as const;

function fieldsFor({
  id,
  kind,
  answered,
}: FormValues): FieldOf<"POST /v1/admin/question">[] {
  const help = id
    ? "Published questionnaires keep this question as it was."
    : undefined;
  const text = { name: "text", label: "Question", help } as const;
  if (answered)
    return [
      {
        ...text,
        help: `${help} It has answers, so its kind and options stay.`,
      },
    ];
  return hasOptions(kind)
    ? [
        text,
        KIND,
        {
          name: "options",
          label: "Options",
          help: "One on each line.",
          kind: "multiline",
        },
      ]
    : [text, KIND];
}

const prose = (text: string): ReactNode => (
  <div style={{ minWidth: 200 }}>{text}</div>
);

export function QuestionsScreen(): ReactNode {
  return (
    <RecordScreen
      title="Question"
      noun="question"
      area="dff.survey.question"
      calls={{
        list: "GET /v1/admin/question/list",
        add: "POST /v1/admin/question",
        edit: "PUT /v1/admin/question/:id",
      }}
      filters={[
        { kind: "search", label: "Search by question or option" },
        KIND,
      ]}
      columns={[
        { title: "Question", sort: "text", cell: (row) => prose(row.text) },
        {
          title: "Kind",
          sort: "kind",
          cell: (row) => <Status value={row.kind} />,
        },
        {
          title: "Options",
          cell: (row) =>
            prose((row.kind === "rating" ? RATINGS : row.options).join(" · ")),
        },
        countColumn("Answers", "answered"),
      ]}
      defaults={{ kind: "singleChoice" }}
      fields={fieldsFor}
      toInitial={(row) => ({ ...row, options: row.options.join("\n") })}
      toInput={(values) => ({
        ...values,
        options: (values.options as string | undefined)
          ?.split("\n")
          .filter((line) => line.trim()),
      })}
    />
  );
}
