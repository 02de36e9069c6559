import { TextField, type TextFieldProps } from "@mui/material";
import { useEffect, useEffectEvent, useState, type ReactNode } from "react";

const PAUSE_MS = 150;

type Props = Omit<TextFieldProps, "value" | "onChange"> & {
  value: string | undefined;
  onChange(value: string): void;
};

/** A text box that reports what was typed once the typing pauses. */
export function TypedFilter({
  value = "",
  onChange,
  ...input
}: Props): ReactNode {
  const [typed, setTyped] = useState<string>();
  const [focused, setFocused] = useState(false);
  const [seen, setSeen] = useState(value);
  // A value from outside, as when filters are cleared, replaces the text. An echo of earlier typing does not.
  if (value !== seen) {
    setSeen(value);
    if (!focused || value === typed) setTyped(undefined);
  }

  const report = useEffectEvent(onChange);
  useEffect(() => {
    if (typed === undefined) return undefined;
    const timer = setTimeout(() => report(typed), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);

  return (
    <TextField
      autoComplete="off"
      {...input}
      value={typed ?? value}
      onChange={({ target }) => setTyped(target.value)}
      onFocus={() => setFocused(true)}
      onBlur={() => setFocused(false)}
    />
  );
}
