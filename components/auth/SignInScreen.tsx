import { Alert, Button, Chip, Link, Stack, Typography } from "@mui/material";
import { useRouter } from "next/router";
import { useEffect, useState, type ReactNode } from "react";
import type {
  SignInForm,
  SignInPageProps,
} from "#Modules/areas/signIn/local/signInPage";
import { HOME_PATH } from "#Modules/shared/access/menus";
import { SHORTEST_PASSWORD } from "#Modules/shared/api/limits";
import { AuthenticatorKeyCard } from "./AuthenticatorKeyCard";
import { NoticeScreen } from "./NoticeScreen";
import { RecoveryCodes } from "./RecoveryCodes";
import { SignInFrame } from "./SignInFrame";
import { SignInInput } from "./SignInInput";

const WORDS: Record<
  SignInForm["step"]["name"],
  { title: string; lead?: string; button: string }
> = {
  password: { title: "Sign in", button: "Sign in" },
  code: {
    title: "Enter your code",
    lead: "Open your authenticator app, and type the six digits that it shows.",
    button: "Sign in",
  },
  newPassword: {
    title: "Choose a password",
    lead: "Someone else has seen the one that you were given, so choose one of your own.",
    button: "Save and continue",
  },
  enrol: {
    title: "Add an authenticator",
    lead: "Your role needs a code at each sign-in. Scan this with any authenticator app on your phone.",
    button: "Continue",
  },
  recoveryCodes: { title: "Your recovery codes", button: "I have saved them" },
};

function StepInputs({ step, email, problem }: SignInForm): ReactNode {
  const problems = problem?.fields ?? {};
  const codeInput = (help: string): ReactNode => (
    <SignInInput
      label="Code"
      name="code"
      autoComplete="one-time-code"
      autoFocus={step.name === "code" || Boolean(problem)}
      helperText={help}
      problem={problems.code}
    />
  );
  switch (step.name) {
    case "password":
      return (
        <>
          <SignInInput
            label="Email"
            name="email"
            type="email"
            autoComplete="username"
            defaultValue={email}
            autoFocus={!email}
          />
          <SignInInput
            label="Password"
            name="password"
            type="password"
            autoComplete="current-password"
            autoFocus={Boolean(email)}
          />
        </>
      );
    case "code":
      return codeInput("Without your phone, type a recovery code.");
    case "newPassword":
      return (
        <>
          <SignInInput
            autoFocus
            label="New password"
            name="password"
            type="password"
            autoComplete="new-password"
            helperText={`At least ${SHORTEST_PASSWORD} characters.`}
            problem={problems.password}
          />
          <SignInInput
            label="New password again"
            name="repeated"
            type="password"
            autoComplete="new-password"
            problem={problems.repeated}
          />
        </>
      );
    case "enrol":
      return (
        <>
          <AuthenticatorKeyCard {...step.key} />
          {codeInput("The six digits that the app then shows.")}
        </>
      );
    case "recoveryCodes":
      return <RecoveryCodes codes={step.codes} />;
  }
}

function StepForm(form: SignInForm): ReactNode {
  const { step, email, ticket } = form;
  // A second press would find its code already spent.
  const [sent, setSent] = useState(false);
  useEffect(() => {
    const reopen = (): void => setSent(false);
    addEventListener("pageshow", reopen);
    return () => removeEventListener("pageshow", reopen);
  }, []);
  return (
    <Stack
      component="form"
      method="post"
      spacing={2.5}
      onSubmit={() => setSent(true)}
    >
      <StepInputs {...form} />
      <Button type="submit" variant="contained" size="large" loading={sent}>
        {WORDS[step.name].button}
      </Button>
      {ticket && (
        <>
          <input type="hidden" name="ticket" value={ticket} />
          <input type="hidden" name="step" value={step.name} />
          <input
            hidden
            readOnly
            name="email"
            autoComplete="username"
            value={email}
          />
        </>
      )}
    </Stack>
  );
}

export function SignInScreen({ form }: SignInPageProps): ReactNode {
  const { asPath } = useRouter();
  if (!form) return <NoticeScreen reason="interrupted" />;
  const { stage, step, email, problem } = form;
  const { title, lead } = WORDS[step.name];
  const isFirst = step.name === "password";
  return (
    <SignInFrame
      title={title}
      aside={isFirst && <Chip label={stage} variant="outlined" />}
    >
      {lead && <Typography color="textSecondary">{lead}</Typography>}
      {isFirst && step.signedInAs && (
        <Alert severity="info">
          This browser is signed in as {step.signedInAs}.{" "}
          <Link href={HOME_PATH} color="inherit">
            Go back to the console
          </Link>
          , or sign in below to end that session.
        </Alert>
      )}
      {problem && !problem.fields && (
        <Alert severity="error">{problem.message}</Alert>
      )}
      <StepForm {...form} />
      <Typography
        variant="body2"
        color="textSecondary"
        sx={{ overflowWrap: "anywhere" }}
      >
        {isFirst ? (
          "Locked out? An administrator can reset your account under Staff & Roles."
        ) : (
          <>
            Signing in as {email}. <Link href={asPath}>Start again</Link>
          </>
        )}
      </Typography>
    </SignInFrame>
  );
}
