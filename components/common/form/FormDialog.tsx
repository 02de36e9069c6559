import { Button } from "@mui/material";
import { useState, type ReactNode } from "react";
import { FormProvider, useForm, useWatch } from "react-hook-form";
import { Problem } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { newIdempotencyKey, send } from "#Modules/client/api";
import { useCloseDialog } from "#Modules/client/dialogs";
import { usePageContext } from "#Modules/client/pageContext";
import { useToast } from "#Modules/client/toasts";
import type { WriteCall, InputOf } from "#Modules/shared/api/calls";
import {
  isRefusal,
  type FieldErrors,
  type Refusal,
} from "#Modules/shared/api/refusal";
import { FieldGrid } from "./FieldInput";
import { readFields, type FormValues, type Field } from "./fields";
import type { FormProps } from "./formProps";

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
  const [problem, setProblem] = useState<Refusal>();
  const { timeZone } = usePageContext();
  const close = useCloseDialog();
  const toast = useToast();

  /** Returns whether there were errors, and each found its field. */
  function showAtFields(errors: FieldErrors = {}): boolean {
    const placed = Object.entries(errors).map(([path, message], index) => {
      const field = fields.find(
        ({ name }) => path === name || path.startsWith(`${name}.`),
      );
      if (field)
        form.setError(field.name, { message }, { shouldFocus: index === 0 });
      return field;
    });
    return placed.length > 0 && placed.every(Boolean);
  }

  async function submit(typed: FormValues): Promise<void> {
    setProblem(undefined);
    const { values, errors } = readFields(fields, typed, timeZone);
    if (showAtFields(errors)) return;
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
      if (!showAtFields(error.fields)) setProblem(error);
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
        disabled={props.submitDisabled}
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
          form.clearErrors();
          event.preventDefault();
          if (!showAtFields(halfTyped(event.currentTarget)))
            void form.handleSubmit(submit)();
        }}
      >
        {props.children}
        {!props.ownLayout && fields.length > 0 && (
          <FieldGrid fields={fields} autoFocus />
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
function halfTyped(form: Element): FieldErrors {
  const inputs = [...form.querySelectorAll("input")].filter(
    ({ validity }) => validity.badInput,
  );
  return Object.fromEntries(
    inputs.map(({ name }) => [name, "Finish this, or clear it."]),
  );
}

function revealProblem(element: HTMLElement | null): void {
  element?.scrollIntoView({ block: "nearest" });
}
