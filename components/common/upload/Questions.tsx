import { Alert, Box, Button, Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import type { Answers, Findings, Question } from "#Modules/shared/api/uploads";
import { countOf, toWords } from "#Modules/shared/basics/text";

export interface Answering {
  findings: Findings;
  answers: Answers;
  /** An undefined id takes an answer back. */
  onAnswer(answers: Partial<Answers>): void;
}

// These are answered beside the sheet's first rows.
const isNoColumn = ({ kind }: Question): boolean => kind !== "column";

/** An answered question stays in its place, so that the answer can be changed. */
export function Questions({
  findings,
  answers,
  onAnswer,
}: Answering): ReactNode {
  const open = findings.questions.filter(isNoColumn);
  const all = [...open, ...findings.answered.filter(isNoColumn)].sort(
    (one, other) => one.key.localeCompare(other.key),
  );
  const takeLikeliest = (): void =>
    onAnswer(
      Object.fromEntries(open.map(({ key, choices }) => [key, choices[0]?.id])),
    );
  if (all.length === 0) return null;
  return (
    <Stack component="section" aria-label="Questions" sx={{ gap: 2 }}>
      {open.length > 0 ? (
        <Alert
          severity="warning"
          sx={{ flexWrap: "wrap" }}
          action={
            <Button
              color="inherit"
              size="small"
              variant="outlined"
              onClick={takeLikeliest}
            >
              Take the likeliest
            </Button>
          }
        >
          Answer {countOf(open.length, "question")} before importing.
        </Alert>
      ) : (
        <Alert severity="success">Every question is answered.</Alert>
      )}
      {all.map(({ key, kind, name, prompt, choices }) => (
        <Box
          key={key}
          sx={{
            display: "grid",
            gridTemplateColumns: { sm: "1fr 1fr" },
            gap: 1.5,
          }}
        >
          <Box sx={{ alignSelf: "center", overflowWrap: "anywhere" }}>
            <Typography variant="body2">
              {prompt ?? `Which ${toWords(kind)} is “${name}”?`}
            </Typography>
            <Typography variant="caption" component="p" color="textSecondary">
              Likeliest: {choices[0]?.name}
            </Typography>
          </Box>
          <ChoiceInput
            label={`Answer for ${name}`}
            choices={choices.map((choice) => ({
              value: choice.id,
              label: choice.name,
            }))}
            value={choices
              .map(({ id }) => id)
              .filter((id) => id === answers[key])}
            onChange={([id]) => onAnswer({ [key]: id })}
          />
        </Box>
      ))}
    </Stack>
  );
}
