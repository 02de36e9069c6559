import { gunzipSync, gzipSync } from "node:zlib";
import { z } from "zod";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { LIMITS } from "#Modules/shared/api/limits";
import { Refusal, conflict, invalid } from "#Modules/shared/api/refusal";
import type { Findings } from "#Modules/shared/api/uploads";
import { countOf } from "#Modules/shared/basics/text";
import type { UploadedFile } from "./file";
import { rememberColumns } from "./sheet/columns";
import { ReadingStopped, openUpload, type Upload } from "./upload";

const uploadFields = z.object({
  files: z
    .array(
      z.object({
        name: z.string().max(255),
        bytes: z.custom<Uint8Array>(ArrayBuffer.isView),
      }),
    )

    .max(LIMITS.uploadFiles),
  answers: z.record(z.string(), z.union([z.string(), z.number()])).optional(),
});

type Uploaded = z.output<typeof uploadFields>;

/** What only the server adds to an input. */
interface Internal {
  previewing?: true;
  /** The files of a request that waits for a second person, whose input is stored as JSON. */
  packedFiles?: { name: string; packed: string }[];
}

interface ImportDefinition<Fields extends z.ZodObject, Result> {
  /** The commands are named `name.import` and `name.preview`. */
  name: string;
  summary: string;
  area: ScreenKey;
  /** What it takes besides the files and the answers. */
  input: Fields;
  /** The result while a question stops the reading. */
  blank: NoInfer<Result>;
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

const pack = (files: UploadedFile[]): Internal["packedFiles"] =>
  files.map(({ name, bytes }) => ({
    name,
    packed: gzipSync(bytes).toString("base64"),
  }));

const filesIn = ({ files, packedFiles }: Uploaded & Internal): UploadedFile[] =>
  packedFiles?.map(({ name, packed }) => ({
    name,
    bytes: gunzipSync(Buffer.from(packed, "base64")),
  })) ?? files;

function refuseUnfinished({ files, findings }: Upload): void {
  const { questions, badRows, badRowCount } = findings;
  if (questions.length > 0) {
    throw new Refusal(409, {
      code: "needsAnswers",
      message: `Nothing was imported, because of ${countOf(questions.length, "open question")}, beginning with “${questions[0]?.name}”.`,
      questions,
    });
  }
  const faults = badRows.map(
    ({ file, row, problem }) =>
      [files.length > 1 ? `${row} of ${file}` : row, problem] as const,
  );
  if (faults[0]) {
    throw invalid(
      Object.fromEntries(
        faults.map(([place, problem]) => [`row ${place}`, problem]),
      ),
      `Nothing was imported, because of ${countOf(badRowCount, "bad row")}. Row ${faults[0].join(": ")}`,
    );
  }
}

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
          packedFiles: pack(upload.files),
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
        sent.length > 0 ? sent : await definition.storedFiles?.(context);
      if (!files?.length) throw invalid({ files: "Send at least one file." });
      const upload = await openUpload(context, files, answers, previewing);
      const { findings } = upload;
      let result = blank;
      try {
        result = await definition.run(
          contextFor(context, upload),
          given,
          upload,
        );
      } catch (error) {
        if (!(error instanceof ReadingStopped)) throw error;
        findings.stopped = true;
      }
      findings.badRows.sort(
        (one, other) =>
          one.file.localeCompare(other.file) || one.row - other.row,
      );
      const answer = { ...result, ...findings };
      // A refusal undoes everything, events and audit rows included.
      if (previewing) throw conflict(PREVIEWED, "This was a preview.", answer);
      refuseUnfinished(upload);
      await rememberColumns(context, findings.sheets, answers);
      return answer;
    },
  });

  const preview: Defined = defineCommand({
    name: `${name}.preview`,
    summary: `Previews this import, and saves nothing: ${summary}`,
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
