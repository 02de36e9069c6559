import { Chip, Typography } from "@mui/material";
import { memo, type ReactNode } from "react";
import { usePageContext } from "#Modules/client/pageContext";
import { toLabel } from "#Modules/shared/basics/text";
import { formatTime } from "#Modules/shared/basics/time";
import { formatMoney } from "#Modules/shared/money/amounts";

const FIGURES = {
  whiteSpace: "nowrap",
  fontVariantNumeric: "tabular-nums",
} as const;

/** An amount in its currency's format. `signed` marks money coming in with a plus and in green. */
export function Money({
  amount,
  currency,
  signed,
}: {
  amount: number;
  currency: string;
  signed?: boolean;
}): ReactNode {
  const incoming = signed && amount > 0;
  return (
    <span
      style={
        incoming
          ? { ...FIGURES, color: "var(--mui-palette-success-main)" }
          : FIGURES
      }
    >
      {(incoming ? "+" : "") + formatMoney(amount, currency)}
    </span>
  );
}

/** An instant in the console's time zone. */
export const Time = memo(function Time({
  value,
}: {
  value: string | null;
}): ReactNode {
  const { timeZone } = usePageContext();
  if (!value) return "–";
  const [day, clock] = formatTime(value, timeZone).split(", ");
  return (
    <time dateTime={value} title={timeZone}>
      <span style={FIGURES}>{day},</span> {clock}
    </time>
  );
});

/** A quieter second line. */
export function Aside({ children }: { children: ReactNode }): ReactNode {
  return (
    <Typography variant="caption" component="div" color="textSecondary">
      {children}
    </Typography>
  );
}

/** Text on one line, which is cut short before it widens its column. */
export function Clipped({ text }: { text: string }): ReactNode {
  return (
    <span style={{ display: "grid" }} title={text}>
      <span
        style={{
          whiteSpace: "nowrap",
          overflow: "hidden",
          textOverflow: "ellipsis",
        }}
      >
        {text}
      </span>
    </span>
  );
}

const TONES = {
  success: [
    "active",
    "approved",
    "confirmed",
    "current",
    "done",
    "enabled",
    "open",
    "paid",
    "published",
    "rewarded",
    "settled",
    "succeeded",
    "verified",
  ],
  warning: [
    "awarded",
    "held",
    "inReview",
    "onHold",
    "paused",
    "pending",
    "postponed",
    "requested",
    "restricted",
    "waiting",
  ],
  error: [
    "abandoned",
    "blocked",
    "cancelled",
    "declined",
    "excluded",
    "failed",
    "refused",
    "rejected",
    "reversed",
  ],
  info: ["live", "locked", "sent"],
};

/** A state or kind. The same word has the same colour on every screen; what waits for someone is filled in. */
export const Status = memo(function Status({
  value,
  label = toLabel(value),
}: {
  value: string;
  label?: string;
}): ReactNode {
  const tone = (Object.keys(TONES) as (keyof typeof TONES)[]).find((each) =>
    TONES[each].includes(value),
  );
  return (
    <Chip
      component="span"
      label={label}
      color={tone}
      variant={tone === "warning" ? "filled" : "outlined"}
    />
  );
});
