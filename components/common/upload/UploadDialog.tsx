import { useState, type ReactNode } from "react";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { Field, FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { FormProps } from "#components/common/form/formProps";
import type { InputOf, WriteCall } from "#Modules/shared/api/calls";
import type { Answers } from "#Modules/shared/api/uploads";
import { FilePicker, type FilePickerProps } from "./FilePicker";
import type { ResultOf, UploadCall } from "./uploadCalls";
import { UploadPreview } from "./UploadPreview";

export const SHEET_FILES = ".csv,.tsv,.txt,.xlsx";

interface Props<C extends WriteCall>
  extends
    FilePickerProps,
    Pick<
      FormProps<C>,
      | "title"
      | "call"
      | "fixed"
      | "initial"
      | "submitLabel"
      | "success"
      | "onDone"
      | "children"
    > {
  /** What the call takes in its query. */
  fields?: NoInfer<FieldOf<C>[]>;
  /** The server holds files of its own, which are previewed until any is chosen. */
  hasStoredFiles?: boolean;
  /** Shows what the import will do. */
  preview(result: NoInfer<ResultOf<C>>): ReactNode;
}

/** Takes any number of files, shows their preview with its questions, and imports them on one confirmation. */
export function UploadDialog<C extends UploadCall>({
  accept,
  hint,
  fields = [],
  hasStoredFiles,
  preview,
  children,
  ...form
}: Props<C>): ReactNode {
  const [files, setFiles] = useState<File[]>([]);
  const [answers, setAnswers] = useState<Answers>({});
  const [ready, setReady] = useState(false);
  const fixed = { ...form.fixed, files, answers };
  const inputs: Field[] = fields;
  return (
    <FormDialog<C>
      submitLabel="Import"
      {...form}
      width="md"
      ownLayout
      fields={fields}
      fixed={fixed as object as Partial<InputOf<C>>}
      submitDisabled={!ready}
    >
      {children}
      <FilePicker
        accept={accept}
        hint={hint}
        files={files}
        onChange={setFiles}
      />
      {inputs.length > 0 && <FieldGrid fields={inputs} />}
      {(files.length > 0 || hasStoredFiles) && (
        <UploadPreview
          // What other files showed must not stay on while these are read.
          key={String(files.map(({ name, size }) => [name, size]))}
          call={form.call}
          fixed={fixed}
          fields={inputs}
          answers={answers}
          // JSON leaves out those that were taken back.
          onAnswer={(given) => setAnswers({ ...answers, ...given } as Answers)}
          onReady={setReady}
        >
          {(result) => preview(result as ResultOf<C>)}
        </UploadPreview>
      )}
    </FormDialog>
  );
}
