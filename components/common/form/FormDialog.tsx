import { Button } from "@mui/material";
import { useEffect, useState, type ReactNode } from "react";
import { FormProvider, useForm, useWatch } from "react-hook-form";
import { Problem } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { newIdempotencyKey, send } from "#Modules/client/api";
import { useCloseDialog } from "#Modules/client/dialogs";
import { usePageContext } from "#Modules/client/pageContext";
import { useToast } from "#Modules/client/toasts";
import type { WriteCall, InputOf } from "#Modules/shared/api/calls";
import { isRefusal, type FieldErrors } from "#Modules/shared/api/refusal";
import { FieldGrid, HALF_TYPED } from "./FieldInput";
import { readFields, toTyped, type FormValues, type Field } from "./fields";
import type { FormProps } from "./formProps";
import { SavedEarlier, type SavedRecord } from "./SavedEarlier";
import { useConsent } from "./useConsent";
import { traceOf, useFormErrors } from "./useFormErrors";

/** A form that makes one call. Errors return to their fields, and what was typed stays. */
export function FormDialog<C extends WriteCall>(
  props: FormProps<C>,
): ReactNode {
  const { initial = {}, success = "Saved.", destructive } = props;
  const form = useForm<FormValues>({ defaultValues: initial });
  const entered = useWatch({ control: form.control });
  const fields: Field[] =
    typeof props.fields === "function"
      ? props.fields(entered)
      : (props.fields ?? []);
  // One key for the dialog's life: sending again after a lost answer cannot act twice.
  const [idempotencyKey] = useState(newIdempotencyKey);
  const [savedEarlier, setSavedEarlier] = useState<SavedRecord>();
  const { timeZone } = usePageContext();
  const close = useCloseDialog();
  const toast = useToast();
  const draft = readFields(fields, entered, timeZone);
  const { problem, showAtFields, showRefusal, clear } = useFormErrors(
    form,
    fields,
    draft.errors,
    traceOf([props.call, entered]),
  );
  const readable = Object.keys(draft.errors).length === 0;
  const consent = useConsent(
    readable ? props.caution?.(draft.values) : undefined,
  );

  // Minor units would be another sum in another currency, so an amount is kept as the figures on show.
  useEffect(() => {
    for (const field of fields) {
      const value = form.getValues(field.name);
      if (
        field.kind === "amount" &&
        field.currency &&
        typeof value === "number"
      )
        form.setValue(field.name, toTyped(field, value, timeZone));
    }
  });

  async function submit(typed: FormValues): Promise<void> {
    const { values, errors } = readFields(fields, typed, timeZone);
    if (showAtFields(errors) || !consent.obtain()) return;
    if ("version" in initial) values.version = initial.version;
    try {
      const input = {
        ...(props.toInput?.(values) ?? values),
        ...props.fixed,
        form: undefined,
      };
      const sent = await send(props.call, input as InputOf<C>, idempotencyKey);
      close();
      if (sent.waiting)
        return toast({
          message: "This now waits for a second person to confirm it.",
          severity: "warning",
        });
      if (success)
        toast({
          message: typeof success === "string" ? success : success(sent.data),
          severity: "success",
        });
      props.onDone?.(sent.data);
    } catch (error) {
      if (!isRefusal(error)) throw error;
      props.onRefused?.(error);
      if (error.code === "idempotencyKeyReused")
        setSavedEarlier(error.body.current ?? {});
      else showRefusal(error);
    }
  }

  const actions = (
    <>
      <Button onClick={close}>Back</Button>
      <Button
        type="submit"
        variant={destructive ? "outlined" : "contained"}
        color={destructive ? "error" : "success"}
        loading={form.formState.isSubmitting}
        disabled={props.submitDisabled || Boolean(savedEarlier)}
      >
        {props.submitLabel ?? "Save"}
      </Button>
    </>
  );
  return (
    <FormProvider {...form}>
      <TitledDialog
        title={props.title}
        width={props.width}
        actions={actions}
        onSubmit={(event) => {
          // An error left on a field that has since gone would block the form for good.
          clear();
          event.preventDefault();
          const inputs = [...event.currentTarget.querySelectorAll("input")];
          // A picker with text that names no choice shows its own error.
          const unchosen = inputs.find(({ validity }) => validity.customError);
          if (unchosen) unchosen.focus();
          else if (!showAtFields(halfTyped(inputs)))
            void form.handleSubmit(submit)();
        }}
      >
        {props.children}
        {!props.ownLayout && fields.length > 0 && (
          <FieldGrid fields={fields} autoFocus />
        )}
        {consent.question}
        {savedEarlier && (
          <div ref={revealProblem}>
            <SavedEarlier call={props.call} record={savedEarlier} />
          </div>
        )}
        {problem && (
          <div ref={revealProblem}>
            <Problem error={problem} />
          </div>
        )}
      </TitledDialog>
    </FormProvider>
  );
}

/** Browsers give a half-typed date or time as empty, which an optional field would take for none. */
function halfTyped(inputs: HTMLInputElement[]): FieldErrors {
  return Object.fromEntries(
    inputs
      .filter(({ validity }) => validity.badInput)
      .map(({ name }) => [name, HALF_TYPED]),
  );
}

function revealProblem(element: HTMLElement | null): void {
  element?.scrollIntoView({ block: "nearest" });
}
