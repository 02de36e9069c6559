import {
  Box,
  Checkbox,
  FormControlLabel,
  FormHelperText,
  InputAdornment,
  TextField,
} from "@mui/material";
import type { MouseEvent, ReactNode } from "react";
import { useController, useFormContext } from "react-hook-form";
import { ChoiceInput } from "#components/common/ChoiceInput";
import { usePageContext } from "#Modules/client/pageContext";
import { currencySymbol } from "#Modules/shared/money/amounts";
import { toTyped, type Field } from "./fields";

// Numbers and amounts are text inputs, which the mouse wheel cannot change.
const INPUT_TYPES: Partial<Record<NonNullable<Field["kind"]>, string>> = {
  password: "password",
  day: "date",
  time: "datetime-local",
  file: "file",
};

export const HALF_TYPED = "Finish this, or clear it.";

export function FieldInput({
  field,
  autoFocus,
}: {
  field: Field;
  autoFocus?: boolean;
}): ReactNode {
  const { timeZone } = usePageContext();
  const { clearErrors } = useFormContext();
  const {
    field: { value, onChange, ref },
    fieldState: { error },
  } = useController({ name: field.name });
  const helperText =
    error?.message ??
    field.help ??
    (field.kind === "time" ? `In ${timeZone}` : undefined);
  const { name, label, disabled } = field;
  const common = {
    label,
    disabled,
    helperText,
    error: Boolean(error),
    required: !field.optional && !disabled,
    inputRef: ref,
  };

  if (field.kind === "choice") {
    const { choices, multiple } = field;
    return (
      <ChoiceInput
        {...common}
        choices={choices}
        multiple={multiple}
        value={[value ?? []].flat()}
        onChange={(chosen) => onChange(multiple ? chosen : (chosen[0] ?? null))}
      />
    );
  }
  if (field.kind === "switch" || field.kind === "custom") {
    return (
      <>
        {field.kind === "custom" ? (
          field.render(value as never, onChange)
        ) : (
          <FormControlLabel
            label={label}
            disabled={disabled}
            control={<Checkbox checked={Boolean(value)} onChange={onChange} />}
          />
        )}
        {helperText && (
          <FormHelperText error={Boolean(error)}>{helperText}</FormHelperText>
        )}
      </>
    );
  }

  const type = INPUT_TYPES[field.kind ?? "text"];
  const symbol =
    field.kind === "amount" && field.currency
      ? currencySymbol(field.currency)
      : undefined;
  const isFile = field.kind === "file";
  // Otherwise choosing the same file again, after mending it, would go unnoticed.
  const forgetFile = ({
    currentTarget,
  }: MouseEvent<HTMLInputElement>): void => {
    currentTarget.value = "";
    onChange(null);
  };
  return (
    <TextField
      {...common}
      fullWidth
      name={name}
      type={type}
      autoFocus={autoFocus}
      autoComplete={field.kind === "password" ? "new-password" : "off"}
      multiline={field.kind === "multiline"}
      minRows={3}
      value={isFile ? undefined : toTyped(field, value, timeZone)}
      onChange={({ target }) =>
        onChange(
          isFile
            ? ((target as HTMLInputElement).files?.[0] ?? null)
            : target.value,
        )
      }
      // Clearing a half-typed date changes no value, so no change reports it.
      onKeyUp={({ target }) => {
        const { badInput } = (target as HTMLInputElement).validity;
        if (error?.message === HALF_TYPED && !badInput) clearErrors(name);
      }}
      slotProps={{
        inputLabel: type && type !== "password" ? { shrink: true } : {},
        input: {
          startAdornment: symbol && (
            <InputAdornment position="start">{symbol}</InputAdornment>
          ),
        },
        htmlInput: {
          inputMode: field.kind === "amount" ? "decimal" : undefined,
          accept: isFile ? field.accept : undefined,
          onClick: isFile ? forgetFile : undefined,
          // Without a bound, browsers take years of six digits.
          max: { time: "2999-12-31T23:59", day: "2999-12-31" }[
            field.kind as string
          ],
        },
      }}
    />
  );
}

/** Fields in rows of twelve. On a phone, a row holds two at most. */
export function FieldGrid({
  fields,
  autoFocus,
}: {
  fields: Field[];
  autoFocus?: boolean;
}): ReactNode {
  return (
    <Box
      sx={{
        display: "grid",
        gridTemplateColumns: "repeat(12, minmax(0, 1fr))",
        gap: 2,
      }}
    >
      {fields.map((field, index) => {
        const span = field.span ?? 12;
        return (
          <Box
            key={field.name}
            sx={{
              gridColumn: {
                xs: `span ${span < 6 ? 6 : 12}`,
                sm: `span ${span}`,
              },
            }}
          >
            <FieldInput field={field} autoFocus={autoFocus && index === 0} />
          </Box>
        );
      })}
    </Box>
  );
}
