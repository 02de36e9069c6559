import {
  Box,
  LinearProgress,
  Stack,
  Tab,
  Tabs,
  Typography,
} from "@mui/material";
import { Fragment, useState, type ReactNode } from "react";
import { USER_COLUMN } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { ExportButton } from "#components/common/list/ExportButton";
import { Loaded } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import type { QuestionResult } from "#Modules/areas/survey/results";
import { useLocalState } from "#Modules/client/listState";
import { countOf, formatCount } from "#Modules/shared/basics/text";

function Tally({
  text,
  kind,
  answered,
  average,
  options,
}: QuestionResult): ReactNode {
  return (
    <div>
      <Typography component="h3" sx={{ fontWeight: "bold" }}>
        {text}
      </Typography>
      <Typography variant="body2" color="textSecondary" gutterBottom>
        Answered by {countOf(answered, "user")}
        {average !== null && `, average ${average.toFixed(1)}`}
        {kind === "text" && ". Read what they wrote under Answers."}
      </Typography>
      <Box
        sx={{
          display: "grid",
          gridTemplateColumns: "1fr 1fr 7em",
          columnGap: 2,
          rowGap: 0.5,
          alignItems: "center",
          typography: "body2",
        }}
      >
        {options.map(({ option, count }) => {
          const share = answered && Math.round((100 * count) / answered);
          return (
            <Fragment key={option}>
              <span>{option}</span>
              <LinearProgress
                variant="determinate"
                value={share}
                aria-label={option}
              />
              <Box sx={{ textAlign: "right" }}>
                {formatCount(count)} ({share}%)
              </Box>
            </Fragment>
          );
        })}
      </Box>
    </div>
  );
}

function Answers({
  questionnaireId,
  questions,
}: {
  questionnaireId: number;
  questions: QuestionResult[];
}): ReactNode {
  return (
    <DataList
      label="Answers"
      call="GET /v1/admin/surveyAnswer/list"
      fixed={{ questionnaireId }}
      state={useLocalState({ limit: 10 })}
      filters={[
        { kind: "search", label: "Search answers" },
        {
          kind: "choice",
          name: "questionId",
          label: "Question",
          choices: questions.map(({ id, text }) => ({
            value: id,
            label: text,
          })),
        },
      ]}
      exportable
      empty="Nobody has answered."
      columns={[
        USER_COLUMN,
        { title: "Question", cell: (row) => row.question },
        { title: "Answer", cell: (row) => row.value },
      ]}
    />
  );
}

export function ResultsDialog({
  id,
  name,
}: {
  id: number;
  name: string;
}): ReactNode {
  const [tab, setTab] = useState("summary");
  const call = "GET /v1/admin/questionnaire/:id/results";
  return (
    <TitledDialog title={`Results of ${name}`} width="md">
      <Stack direction="row" sx={{ alignItems: "center", flexWrap: "wrap" }}>
        <Tabs value={tab} onChange={(_event, chosen: string) => setTab(chosen)}>
          <Tab value="summary" label="Summary" />
          <Tab value="answers" label="Answers" />
        </Tabs>
        {tab === "summary" && <ExportButton call={call} input={{ id }} />}
      </Stack>
      <Loaded call={call} input={{ id }}>
        {(_first, { items }) =>
          tab === "summary" ? (
            items.map((result) => <Tally key={result.id} {...result} />)
          ) : (
            <Answers questionnaireId={id} questions={items} />
          )
        }
      </Loaded>
    </TitledDialog>
  );
}
