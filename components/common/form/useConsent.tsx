import { Alert, Checkbox, FormControlLabel } from "@mui/material";
import { useState, type ReactNode } from "react";
import type { Caution } from "./formProps";

interface Consent {
  /** Whether the form may be sent. If not, the question shows. */
  obtain(): boolean;
  question: ReactNode;
}

/** A tick holds for the warnings that stood beside it, so other figures ask again. */
export function useConsent(caution: Caution | undefined): Consent {
  const [asked, setAsked] = useState<{ warning?: string; times: number }>();
  const [agreedTo, setAgreedTo] = useState<string>();
  const warning = caution?.warnings.join(" ");
  const agreed = !caution || agreedTo === warning;
  if (asked && asked.warning !== warning) setAsked(undefined);
  return {
    obtain() {
      if (!agreed) setAsked({ warning, times: (asked?.times ?? 0) + 1 });
      return agreed;
    },
    question: caution && asked && (
      // Each new key brings the box into view, and into focus, again.
      <Alert key={asked.times} severity="warning">
        {caution.warnings.map((line, index) => (
          <div key={index}>{line}</div>
        ))}
        <FormControlLabel
          label={caution.consent}
          control={
            <Checkbox
              autoFocus
              checked={agreed}
              onChange={(_event, ticked) =>
                setAgreedTo(ticked ? warning : undefined)
              }
            />
          }
        />
      </Alert>
    ),
  };
}
