import { Alert, LinearProgress } from "@mui/material";
import {
  useEffect,
  useState,
  type PropsWithChildren,
  type ReactNode,
} from "react";
import { useFormState } from "react-hook-form";
import { refreshAnswers } from "#Modules/client/api";
import { useAnswer } from "#Modules/client/useAnswer";
import { sumOf } from "#Modules/shared/basics/sums";
import { formatCount } from "#Modules/shared/basics/text";

const REFRESH_MS = 500;

interface Props {
  subjects: string[];
  /** Keeps looking for a job that may be about to start. */
  expected?: boolean;
}

/** Shows how far the long work on these subjects has got, and refreshes the page when it ends. */
export function JobProgress({ subjects, expected }: Props): ReactNode {
  const { data, mutate } = useAnswer("GET /v1/admin/job");
  const jobs = (data?.items ?? []).filter(({ subject }) =>
    subjects.includes(subject),
  );
  const [first] = jobs;
  const running = Boolean(first);
  useEffect(() => {
    if (!running && !expected) return;
    const timer = setInterval(() => mutate(), REFRESH_MS);
    return () => clearInterval(timer);
  }, [running, expected, mutate]);
  useEffect(
    () => (running ? () => void refreshAnswers() : undefined),
    [running],
  );
  if (!first) return null;

  const done = sumOf(jobs, (job) => job.done);
  const total = sumOf(jobs, (job) => job.total);
  return (
    <Alert
      role="status"
      severity={first.problem ? "error" : "info"}
      slotProps={{ message: { sx: { flexGrow: 1 } } }}
    >
      {first.label}: {formatCount(done)} of {formatCount(total)}.{" "}
      {first.problem ?? "This carries on if you leave the page."}
      <LinearProgress
        aria-label={first.label}
        variant="determinate"
        value={(100 * done) / total}
        sx={{ mt: 1 }}
      />
    </Alert>
  );
}

function AsFirstShown({ children }: PropsWithChildren): ReactNode {
  return useState(children)[0];
}

/**
 * The same inside a form, whose call answers only when the work is done.
 * Meanwhile the children stay as they were, because a fresh preview would say that it is too late for this work.
 */
export function SubmitProgress({
  subjects,
  children,
}: PropsWithChildren<Props>): ReactNode {
  return useFormState().isSubmitting ? (
    <>
      <JobProgress subjects={subjects} expected />
      <AsFirstShown>{children}</AsFirstShown>
    </>
  ) : (
    children
  );
}
