import ArrowDownwardIcon from "@mui/icons-material/ArrowDownward";
import ArrowUpwardIcon from "@mui/icons-material/ArrowUpward";
import CloseIcon from "@mui/icons-material/Close";
import { IconButton, Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import { useItems } from "#Modules/client/choices";

interface Props {
  ids: number[];
  onChange(ids: number[]): void;
}

/** Chooses a questionnaire's questions, and the order in which they are asked. */
export function QuestionOrder({ ids, onChange }: Props): ReactNode {
  const questions = useItems("GET /v1/admin/question/list") ?? [];
  return (
    <Stack spacing={1}>
      {ids.map((id, index) => {
        const others = ids.toSpliced(index, 1);
        const place = index + 1;
        return (
          <Stack key={id} direction="row" sx={{ alignItems: "center" }}>
            <Typography sx={{ mr: "auto" }}>
              {place}. {questions.find((question) => question.id === id)?.text}
            </Typography>
            <IconButton
              aria-label={`Move question ${place} up`}
              disabled={index === 0}
              onClick={() => onChange(others.toSpliced(index - 1, 0, id))}
            >
              <ArrowUpwardIcon fontSize="small" />
            </IconButton>
            <IconButton
              aria-label={`Move question ${place} down`}
              disabled={place === ids.length}
              onClick={() => onChange(others.toSpliced(index + 1, 0, id))}
            >
              <ArrowDownwardIcon fontSize="small" />
            </IconButton>
            <IconButton
              aria-label={`Remove question ${place}`}
              onClick={() => onChange(others)}
            >
              <CloseIcon fontSize="small" />
            </IconButton>
          </Stack>
        );
      })}
      <ChoiceInput
        label="Add a question"
        helperText="Questions are written under Survey > Question."
        choices={questions
          .filter(({ id }) => !ids.includes(id))
          .map(({ id, text }) => ({ value: id, label: text }))}
        value={[]}
        onChange={(chosen) => onChange([...ids, ...chosen.map(Number)])}
      />
    </Stack>
  );
}
