import {
  Autocomplete,
  createFilterOptions,
  TextField,
  type TextFieldProps,
} from "@mui/material";
import { useState, type ReactNode } from "react";
import {
  useChoices,
  type Choice,
  type ChoiceValue,
  type Choices,
} from "#Modules/client/choices";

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

const filterByLabel = createFilterOptions<Choice>({ limit: 200 });

export function ChoiceInput({
  choices,
  multiple,
  value,
  onChange,
  disabled,
  sx,
  ...input
}: Props): ReactNode {
  const [typed, setTyped] = useState<string>();
  const options = useChoices(choices, typed ?? "", value);
  const chosen = value.map(
    (each) =>
      options.find((option) => String(option.value) === String(each)) ?? {
        value: each,
        label: String(each),
      },
  );
  return (
    <Autocomplete<Choice, boolean>
      size="small"
      autoHighlight
      multiple={multiple}
      disabled={disabled}
      sx={sx}
      options={options}
      filterOptions={
        "call" in choices && choices.searched ? (found) => found : filterByLabel
      }
      value={multiple ? chosen : (chosen[0] ?? null)}
      inputValue={typed ?? (multiple ? "" : (chosen[0]?.label ?? ""))}
      getOptionKey={(option) => option.value}
      isOptionEqualToValue={(one, other) => one.value === other.value}
      onChange={(_event, next) =>
        onChange([next ?? []].flat().map((choice) => choice.value))
      }
      onInputChange={(_event, text, cause) => {
        // New search results cause a reset, which must not wipe what is being typed.
        if (cause !== "reset") setTyped(cause === "input" ? text : undefined);
      }}
      renderInput={(props) => <TextField {...props} {...input} />}
    />
  );
}
