import { useEffect, useEffectEvent, useState } from "react";
import type { UseFormReturn } from "react-hook-form";
import type { FieldErrors, Refusal } from "#Modules/shared/api/refusal";
import type { Field, FormValues } from "./fields";

interface FormErrors {
  /** A refusal that no field could show. */
  problem: Refusal | undefined;
  /** Returns whether there were errors, and each found its field. */
  showAtFields(errors: FieldErrors): boolean;
  showRefusal(refusal: Refusal): void;
  clear(): void;
}

/** Differs after each edit, and not when a field comes or goes without a value. */
export function traceOf(value: unknown, path: string = ""): string {
  if (value === undefined || value === null) return "";
  if (value instanceof File)
    return traceOf([value.name, value.lastModified], path);
  if (typeof value !== "object") return `${path}=${String(value)};`;
  return Object.entries(value)
    .map(([key, inner]) => traceOf(inner, `${path}.${key}`))
    .sort()
    .join("");
}

/**
 * Shows a form's errors until their causes are mended.
 * `unreadable` is what the form itself finds wrong at present, and `trace` changes with each edit.
 */
export function useFormErrors(
  form: UseFormReturn<FormValues>,
  fields: Field[],
  unreadable: FieldErrors,
  trace: string,
): FormErrors {
  const [problem, setProblem] = useState<Refusal>();
  const [seen, setSeen] = useState(trace);
  if (trace !== seen) {
    setSeen(trace);
    setProblem(undefined);
  }

  const dropMended = useEffectEvent(() => {
    for (const { name } of fields) {
      const { error } = form.getFieldState(name);
      if (
        error &&
        error.type !== "ownValue" &&
        error.message !== unreadable[name]
      )
        form.clearErrors(name);
    }
  });
  useEffect(() => dropMended(), [trace]);

  function showAtFields(errors: FieldErrors, type?: string): boolean {
    const placed = Object.entries(errors).map(([path, message], index) => {
      const field = fields.find(
        ({ name }) => path === name || path.startsWith(`${name}.`),
      );
      if (field)
        form.setError(
          field.name,
          { type, message },
          { shouldFocus: index === 0 },
        );
      return field;
    });
    return placed.length > 0 && placed.every(Boolean);
  }

  return {
    problem,
    showAtFields,
    showRefusal(refusal) {
      const errors = refusal.fields ?? {};
      // Several errors at once are each about one value. A lone one may be mended in any field.
      const type = Object.keys(errors).length > 1 ? "ownValue" : undefined;
      if (!showAtFields(errors, type)) setProblem(refusal);
    },
    clear() {
      form.clearErrors();
      setProblem(undefined);
    },
  };
}
