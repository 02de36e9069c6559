import { pack, unpack } from "./packing";
import type { z } from "zod";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";
import { conflict } from "#Modules/shared/api/refusal";
import type { Findings } from "#Modules/shared/api/uploads";

import type { UploadedFile } from "./file";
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

/** What only the server adds to an input. */
interface Internal {
  previewing?: true;
  /** The files of a request that waits for a second person, whose input is stored as JSON. */
  packedFiles?: { name: string; packed: string }[];
}

interface ImportDefinition<
  Fields extends z.ZodObject,
  Result,
> extends UploadDefinition<Fields, Result> {
  /** The files to read when none is sent, such as those that wait on the server. */
  storedFiles?(context: WriteContext): Promise<UploadedFile[]>;
  run(
    context: WriteContext,
    input: z.output<Fields>,
    upload: Upload,
  ): Promise<Result>;
}

export type ImportCommand<Fields extends z.ZodObject, Result> = Command<
  z.output<Fields> & Uploaded & Internal,
  Result & Findings,
  z.input<Fields> & Uploaded
>;

const PREVIEWED = "previewed";

const filesIn = ({ files, packedFiles }: Uploaded & Internal): UploadedFile[] =>
  packedFiles?.map(({ name, packed }) => ({
    name,
    bytes: unpack(packed),
  })) ?? files;

/** Nobody is asked to confirm a preview, or an import that would then be refused. */
function contextFor(context: WriteContext, upload: Upload): WriteContext {
  return {
    ...context,
    async needSecondPerson(request) {
      if (upload.previewing) return;
      refuseUnfinished(upload);
      await context.needSecondPerson({
        ...request,
        pin: {
          ...request.pin,
          files: [],
          packedFiles: upload.files.map(({ name, bytes }) => ({
            name,
            packed: pack(bytes),
          })),
          answers: Object.fromEntries(upload.answers),
        },
      });
    },
  };
}

/** An import and its preview. The preview is the import itself, run and then undone, so the two cannot differ. */
export function defineImport<
  Fields extends z.ZodObject,
  Result extends object,
>({
  name,
  summary,
  area,
  blank,
  ...definition
}: ImportDefinition<Fields, Result>): [
  ImportCommand<Fields, Result>,
  ImportCommand<Fields, Result>,
] {
  type Defined = ImportCommand<Fields, Result>;
  const input = definition.input.extend(
    uploadFields.shape,
  ) as z.ZodType as Defined["input"];

  const command: Defined = defineCommand({
    name: `${name}.import`,
    summary,
    area,
    input,
    async run(context, given) {
      const { answers = {}, previewing = false } = given;
      const sent = filesIn(given);
      const files =
        sent.length > 0
          ? sent
          : ((await definition.storedFiles?.(context)) ?? []);
      const { upload, value = blank } = await readFiles(
        context,
        { files, answers },
        previewing,
        (opened) => definition.run(contextFor(context, opened), given, opened),
      );
      const answer = { ...value, ...upload.findings };
      // A refusal undoes everything, events and audit rows included.
      if (previewing) throw conflict(PREVIEWED, "This was a preview.", answer);
      refuseUnfinished(upload);
      await rememberAnswers(context, upload.findings, answers);
      return answer;
    },
  });

  const preview: Defined = defineCommand({
    name: `${name}.preview`,
    summary: previewSummary(summary),
    area,
    input,
    routine: true,
    savesNothing: true,
    async run(context, given) {
      const tried = await context.attempt(command.name, {
        ...given,
        previewing: true,
      });
      if (tried.outcome !== "refused")
        throw new Error(`The preview of ${name} was not undone.`);
      if (tried.refusal.code !== PREVIEWED) throw tried.refusal;
      return tried.refusal.body.current as Result & Findings;
    },
  });

  return [command, preview];
}
