import { Alert, Button, Skeleton, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { refreshAnswers } from "#Modules/client/api";
import { useAnswer } from "#Modules/client/useAnswer";
import { wordsOf } from "#Modules/client/wording";
import type { Answer } from "#Modules/shared/api/answers";
import type {
  ReadCall,
  InputOf,
  ItemOf,
  DataOf,
} from "#Modules/shared/api/calls";
import type { Refusal } from "#Modules/shared/api/refusal";
import { Screen, type WayBack } from "./Screen";

/** A refusal in words, with the id under which the server logged it. */
export function Problem({
  error,
  action,
}: {
  error: Refusal;
  action?: ReactNode;
}): ReactNode {
  return (
    <Alert severity="error" action={action}>
      {wordsOf(error.body)}
      {error.body.requestId && (
        <Typography variant="caption" component="div">
          Request {error.body.requestId}
        </Typography>
      )}
    </Alert>
  );
}

export function RetryButton(): ReactNode {
  return (
    <Button color="inherit" size="small" onClick={refreshAnswers}>
      Try again
    </Button>
  );
}

interface Props<C extends ReadCall> {
  call: C;
  input?: NoInfer<Partial<InputOf<C>>>;
  /** Given on a record's own page, where a missing record shows an empty state with this way back. */
  back?: WayBack;
  /** Gets the answer's first item, which is the record, and the whole answer. */
  children(record: ItemOf<C>, data: DataOf<C>): ReactNode;
}

/** Makes a GET call, and shows a skeleton, its refusal or its answer. */
export function Loaded<C extends ReadCall>({
  call,
  input,
  back,
  children,
}: Props<C>): ReactNode {
  const { data, error } = useAnswer(call, input);
  if (back && (error?.status === 404 || error?.fields?.id)) {
    return (
      <Screen
        title="Not Found"
        subtitle="There is no such record. It may have been removed."
        back={back}
      />
    );
  }
  if (error) return <Problem error={error} action={<RetryButton />} />;
  return data ? (
    children((data as Answer).items[0] as ItemOf<C>, data)
  ) : (
    <Skeleton variant="rounded" height={160} />
  );
}
