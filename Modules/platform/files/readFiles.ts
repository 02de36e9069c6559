import { z } from "zod";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { LIMITS } from "#Modules/shared/api/limits";
import { Refusal, invalid } from "#Modules/shared/api/refusal";

import { countOf } from "#Modules/shared/basics/text";
import { ReadingStopped, openUpload, type Upload } from "./upload";

export const uploadFields = z.object({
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

export type Uploaded = z.output<typeof uploadFields>;

export interface UploadDefinition<Fields extends z.ZodObject, Result> {
  /** The operations are named `name.import` and `name.preview`. */
  name: string;
  summary: string;
  area: ScreenKey;
  /** What it takes besides the files and the answers. */
  input: Fields;
  /** The result while a question stops the reading. */
  blank: NoInfer<Result>;
}

export const previewSummary = (summary: string): string =>
  `Previews this import, and saves nothing: ${summary}`;

/** Gives no value when a question stops the reading. */
export async function readFiles<Value>(
  context: ReadContext,
  { files, answers = {} }: Uploaded,
  previewing: boolean,
  read: (upload: Upload) => Promise<Value>,
): Promise<{ upload: Upload; value?: Value }> {
  if (files.length === 0) throw invalid({ files: "Send at least one file." });
  const upload = await openUpload(context, files, answers, previewing);
  const value = await read(upload).catch((error: unknown) => {
    if (!(error instanceof ReadingStopped)) throw error;
    upload.findings.stopped = true;
    return undefined;
  });
  upload.findings.badRows.sort(
    (one, other) => one.file.localeCompare(other.file) || one.row - other.row,
  );
  return { upload, value };
}

export function refuseUnfinished({ files, findings }: Upload): void {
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
