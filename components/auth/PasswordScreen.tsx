import VisibilityIcon from "@mui/icons-material/Visibility";
import VisibilityOffIcon from "@mui/icons-material/VisibilityOff";
import {
  Alert,
  Button,
  Chip,
  IconButton,
  Link,
  Stack,
  Typography,
  TextField,
} from "@mui/material";
import { useState, type ReactNode } from "react";
import type { PasswordPageProps } from "#Modules/areas/signIn/local/passwordPage";
import { HOME_PATH } from "#Modules/shared/access/menus";
import { NoticeScreen } from "./NoticeScreen";
import { SignInFrame } from "./SignInFrame";

// The form works, and a browser fills it in, before its script has loaded.
const RAISED_LABEL = { shrink: true, required: false };

export function PasswordScreen({ form }: PasswordPageProps): ReactNode {
  const [revealed, setRevealed] = useState(false);
  if (!form) return <NoticeScreen reason="interrupted" />;
  const { stage, email, signedInAs, problem } = form;
  const revealButton = (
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
    <SignInFrame
      title="Sign in"
      aside={<Chip label={stage} variant="outlined" />}
    >
      {signedInAs && (
        <Alert severity="info">
          This browser is signed in as {signedInAs}.{" "}
          <Link href={HOME_PATH} color="inherit">
            Go back to the console
          </Link>
          , or sign in below to end that session.
        </Alert>
      )}
      {problem && <Alert severity="error">{problem}</Alert>}
      <Stack component="form" method="post" spacing={2.5}>
        <TextField
          required
          size="medium"
          label="Email"
          name="email"
          type="email"
          autoComplete="username"
          defaultValue={email}
          autoFocus={!email}
          slotProps={{ inputLabel: RAISED_LABEL }}
        />
        <TextField
          required
          size="medium"
          label="Password"
          name="password"
          type={revealed ? "text" : "password"}
          autoComplete="current-password"
          autoFocus={Boolean(email)}
          slotProps={{
            inputLabel: RAISED_LABEL,
            input: { endAdornment: revealButton },
          }}
        />
        <Button type="submit" variant="contained" size="large">
          Sign in
        </Button>
      </Stack>
      <Typography variant="body2" color="textSecondary">
        Locked out? An administrator can reset your account under Staff &amp;
        Roles.
      </Typography>
    </SignInFrame>
  );
}
