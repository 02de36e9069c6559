import VisibilityIcon from "@mui/icons-material/Visibility";
import VisibilityOffIcon from "@mui/icons-material/VisibilityOff";
import { IconButton, TextField, type TextFieldProps } from "@mui/material";
import { useState, type ReactNode } from "react";

/** An input of a form that works, and that a browser fills in, before its script has loaded. */
export function SignInInput({
  type,
  problem,
  helperText,
  ...input
}: TextFieldProps & { problem?: string }): ReactNode {
  const [revealed, setRevealed] = useState(false);
  const revealButton = type === "password" && (
    <IconButton
      edge="end"
      aria-label="Show what is typed"
      aria-pressed={revealed}
      onClick={() => setRevealed(!revealed)}
    >
      {revealed ? <VisibilityOffIcon /> : <VisibilityIcon />}
    </IconButton>
  );
  return (
    <TextField
      required
      size="medium"
      {...input}
      type={revealed ? "text" : type}
      error={Boolean(problem)}
      helperText={problem ?? helperText}
      slotProps={{
        inputLabel: { shrink: true, required: false },
        input: { endAdornment: revealButton },
      }}
    />
  );
}
