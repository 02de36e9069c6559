import { Autocomplete, TextField, type TextFieldProps } from "@mui/material";
import { useForkRef } from "@mui/material/utils";
import { useEffect, useRef, useState, type ReactNode } from "react";
import {
  choiceNamed,
  useChoices,
  type Choice,
  type ChoiceValue,
  type Choices,
} from "#Modules/client/choices";
import { wordsOf } from "#Modules/client/wording";

type Props = Pick<
  TextFieldProps,
  "label" | "error" | "helperText" | "required" | "disabled" | "inputRef" | "sx"
> & {
  choices: Choices;
  multiple?: boolean;
  /** The chosen values: at most one, unless `multiple`. */
  value: ChoiceValue[];
  onChange(value: ChoiceValue[]): void;
};

const NOT_CHOSEN = "Choose from the list, or clear this.";

/** A picker. Text that names no choice stays on show with an error, and its form cannot be sent. */
export function ChoiceInput({
  choices,
  multiple,
  value,
  onChange,
  disabled,
  sx,
  ...input
}: Props): ReactNode {
  // `leftAt` is the value that stood when the focus left the text.
  const [typed, setTyped] = useState<{ text: string; leftAt?: string }>();
  // A searched list moves on, so what was picked from it is remembered with its label.
  const [picked, setPicked] = useState<Choice[]>([]);
  const left = typed?.leftAt !== undefined;
  // A value from outside, as when filters are cleared, replaces such text.
  if (left && typed.leftAt !== String(value)) setTyped(undefined);

  const text = typed?.text.trim() ?? "";
  const { offered, known, loading, error } = useChoices(choices, text, value);
  const chosen = value.map(
    (each) =>
      [...known, ...picked].find(
        (choice) => String(choice.value) === String(each),
      ) ?? { value: each, label: loading ? "…" : String(each) },
  );
  const chosenText = multiple ? "" : (chosen[0]?.label ?? "");
  const unsettled = text !== "" && text !== chosenText;

  const element = useRef<HTMLInputElement>(null);
  const inputRef = useForkRef(element, input.inputRef);
  useEffect(
    () => element.current?.setCustomValidity(unsettled ? NOT_CHOSEN : ""),
    [unsettled],
  );

  function pick(next: Choice[]): void {
    setPicked(next);
    onChange([...new Set(next.map((choice) => choice.value))]);
  }

  function leave(): void {
    const named = unsettled && choiceNamed(offered, text);
    if (named) pick(multiple ? [...chosen, named] : [named]);
    setTyped(unsettled && !named ? { text, leftAt: String(value) } : undefined);
  }

  return (
    <Autocomplete<Choice, boolean>
      size="small"
      autoHighlight
      clearOnBlur={false}
      multiple={multiple}
      disabled={disabled}
      sx={sx}
      options={known}
      filterOptions={() => offered}
      loading={loading}
      noOptionsText={error ? wordsOf(error.body) : "Nothing matches."}
      value={multiple ? chosen : (chosen[0] ?? null)}
      inputValue={typed?.text ?? chosenText}
      getOptionKey={(option) => option.value}
      isOptionEqualToValue={(one, other) => one.value === other.value}
      onChange={(_event, next, cause) => {
        if (cause !== "clear") setTyped(undefined);
        pick([next ?? []].flat());
      }}
      onInputChange={(_event, next, cause) => {
        // New search results cause a reset, which must not wipe what is being typed.
        if (cause !== "reset")
          setTyped(cause === "input" ? { text: next } : undefined);
      }}
      onBlur={leave}
      onClose={(_event, cause) => {
        if (cause === "escape") setTyped(undefined);
      }}
      onKeyDown={(event) => {
        // Enter picks a choice. With none to pick yet, it would send the form.
        if (event.key === "Enter" && unsettled) event.preventDefault();
      }}
      renderInput={(props) => (
        <TextField
          {...props}
          {...input}
          {...(left && { error: true, helperText: NOT_CHOSEN })}
          inputRef={inputRef}
        />
      )}
    />
  );
}
