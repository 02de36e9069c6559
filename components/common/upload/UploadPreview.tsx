import { Alert, LinearProgress } from "@mui/material";
import { useEffect, useState, type ReactNode } from "react";
import { useFormState, useWatch } from "react-hook-form";
import useSWRImmutable from "swr/immutable";
import { readFields, type Field } from "#components/common/form/fields";
import { Problem, RetryButton } from "#components/common/Loaded";
import { newIdempotencyKey, request } from "#Modules/client/api";
import { usePageContext } from "#Modules/client/pageContext";
import type { Findings } from "#Modules/shared/api/uploads";
import { BadRows } from "./BadRows";
import { ColumnMatcher } from "./ColumnMatcher";
import { Questions, type Answering } from "./Questions";
import { findingsIn } from "./uploadCalls";

interface Props extends Omit<Answering, "findings"> {
  /** The import. */
  call: string;
  /** The input, apart from the form's fields and the answers. */
  fixed: { files: File[] };
  fields: Field[];
  /** Told whether what is on show can be imported. */
  onReady(ready: boolean): void;
  children(result: Findings): ReactNode;
}

async function previewOf(
  call: string,
  input: { files: File[] },
): Promise<Findings | undefined> {
  const { data } = await request(`${call}/preview` as never, input as never);
  return findingsIn(data);
}

/** Previews the upload afresh after every change of a file, a field or an answer. */
export function UploadPreview({
  call,
  fixed,
  fields,
  answers,
  onAnswer,
  onReady,
  children,
}: Props): ReactNode {
  const { values, errors } = readFields(
    fields,
    useWatch(),
    usePageContext().timeZone,
  );
  const unfilled = fields.find(({ name }) => name in errors);
  // Keeps apart what an earlier opening of the dialog was told.
  const [opening] = useState(newIdempotencyKey);
  const { isSubmitting } = useFormState();
  const input = { ...values, ...fixed, answers };
  const {
    data: findings,
    error,
    isLoading,
  } = useSWRImmutable(
    unfilled ? null : [opening, input],
    () => previewOf(call, input),
    {
      shouldRetryOnError: false,
      keepPreviousData: true,
      // Sending refreshes every answer on the page, and waits for them.
      isPaused: () => isSubmitting,
    },
  );
  const ready =
    !unfilled &&
    !error &&
    !isLoading &&
    findings?.questions.length === 0 &&
    findings.badRowCount === 0;
  useEffect(() => {
    onReady(ready);
    return () => onReady(false);
  }, [onReady, ready]);

  if (unfilled)
    return (
      <Alert severity="info">
        Fill in {unfilled.label} to see what this will do.
      </Alert>
    );
  const answering = findings && { findings, answers, onAnswer };
  return (
    <>
      <LinearProgress
        aria-label="Reading the files"
        sx={{ my: -1.25, visibility: isLoading ? "visible" : "hidden" }}
      />
      {error && (
        <Problem
          error={error}
          action={error.status >= 500 && <RetryButton />}
        />
      )}
      {answering && (
        <>
          {findings.sheets.map((sheet) => (
            <ColumnMatcher
              key={sheet.fields[0]?.key}
              sheet={sheet}
              {...answering}
            />
          ))}
          <Questions {...answering} />
          {!error && findings.badRowCount > 0 && (
            <BadRows findings={findings} namesFiles={fixed.files.length > 1} />
          )}
          {!error &&
            findings.badRowCount === 0 &&
            !findings.stopped &&
            children(findings)}
        </>
      )}
    </>
  );
}
