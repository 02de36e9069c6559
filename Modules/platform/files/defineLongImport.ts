import type { z } from "zod";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
  type Command,
  type Query,
} from "#Modules/platform/operations/define";
import { toAnswer } from "#Modules/shared/api/answers";
import type { Answers, Findings } from "#Modules/shared/api/uploads";
import {
  previewSummary,
  readFiles,
  refuseUnfinished,
  uploadFields,
  type UploadDefinition,
  type Uploaded,
} from "./readFiles";
import { rememberAnswers } from "./sheet/columns";
import type { Upload } from "./upload";

export interface Plan<Result, Work> {
  /** The answer of the preview and of the import. */
  result: Result;
  /** Not called for a preview. It travels as JSON. */
  work(): Work;
}

interface Definition<
  Fields extends z.ZodObject,
  Result,
  Work,
> extends UploadDefinition<Fields, Result> {
  plan(
    context: ReadContext,
    input: z.output<Fields>,
    upload: Upload,
  ): Promise<Plan<Result, Work>>;
  /** Records may have changed since the plan was made, all the more if it waited for a second person. */
  apply(context: WriteContext, work: Work): Promise<void>;
}

interface Prepared<Result, Work> {
  answer: Result & Findings;
  answers: Answers;
  work: Work;
}

type Input<Fields> = z.output<Fields> & Uploaded & { prepared?: string };
type Given<Fields> = z.input<Fields> & Uploaded;

/**
 * An import whose files are too long to read on the writer. A reader thread plans it, and the writer applies the plan.
 * Gives the import, its preview, and the query that prepares it, which has no route.
 */
export function defineLongImport<
  Fields extends z.ZodObject,
  Result extends object,
  Work,
>({
  name,
  summary,
  area,
  blank,
  ...definition
}: Definition<Fields, Result, Work>): [
  Command<Input<Fields>, Result & Findings, Given<Fields>>,
  Query<Input<Fields>, Result & Findings, Given<Fields>>,
  Query<Input<Fields>, Prepared<Result, Work>, Given<Fields>>,
] {
  const input = definition.input.extend(
    uploadFields.shape,
  ) as z.ZodType as z.ZodType<Input<Fields>, Given<Fields>>;
  const planFor = (
    context: ReadContext,
    given: Input<Fields>,
    previewing: boolean,
  ): Promise<{ upload: Upload; value?: Plan<Result, Work> }> =>
    readFiles(context, given, previewing, (upload) =>
      definition.plan(context, given, upload),
    );

  const preview = defineQuery({
    name: `${name}.preview`,
    summary: previewSummary(summary),
    heavy: true,
    input,
    async run(context, given) {
      const { upload, value } = await planFor(context, given, true);
      return { ...(value?.result ?? blank), ...upload.findings };
    },
  });

  const prepare = defineQuery({
    ...preview,
    name: `${name}.prepare`,
    async run(context, given): Promise<Prepared<Result, Work>> {
      const { upload, value } = await planFor(context, given, false);
      refuseUnfinished(upload);
      const { result, work } = value as Plan<Result, Work>;
      return {
        answer: { ...result, ...upload.findings },
        answers: given.answers ?? {},
        work: work(),
      };
    },
  });

  const command = defineCommand({
    name: `${name}.import`,
    summary,
    area,
    input,
    preparedBy: prepare.name,
    async run(context, given) {
      const prepared =
        given.prepared ??
        JSON.stringify(toAnswer(await prepare.run(context, given)));
      const [{ answer, answers, work }]: [Prepared<Result, Work>] =
        JSON.parse(prepared).items;
      await definition.apply(
        {
          ...context,
          needSecondPerson: (request) =>
            context.needSecondPerson({
              ...request,
              pin: { files: [], prepared },
            }),
        },
        work,
      );
      await rememberAnswers(context, answer, answers);
      return answer;
    },
  });

  return [command, preview, prepare];
}
