const RULE = "1px solid var(--mui-palette-divider)";

const tintOf = (colour: string): string =>
  `rgba(var(--mui-palette-${colour}-mainChannel) / 0.12)`;

export const tinted = (colour: string): object => ({ bgcolor: tintOf(colour) });

/** A cell that others scroll beneath. It repaints its row's tint, and a dialog's `--surface`. */
export const PINNED = {
  position: "sticky",
  bgcolor: "background.default",
  backgroundImage:
    "linear-gradient(var(--tint), var(--tint)), var(--surface, none)",
};

// Body cells are plain elements styled from here, which draws a long page several times sooner than TableCell does.
export const CELLS = {
  "& tr": { "--tint": "transparent", bgcolor: "var(--tint)" },
  "& tr[data-tint=warning]": { "--tint": tintOf("warning") },
  "& tr[data-tint=error]": { "--tint": tintOf("error") },
  "& tr[data-opens]:hover": {
    cursor: "pointer",
    "--tint": "var(--mui-palette-action-hover)",
  },
  "& th": {
    ...PINNED,
    top: "var(--headings-top, 0)",
    px: 1,
    py: 0.25,
    height: 36,
    lineHeight: 1.2,
  },
  "& td": {
    px: 1,
    py: 0.5,
    height: 41,
    fontSize: "0.875rem",
    lineHeight: 1.3,
    fontVariantNumeric: "tabular-nums",
    borderBottom: RULE,
  },
  "& td[data-align=right]": { textAlign: "right" },
  "& td[data-align=center]": { textAlign: "center" },
  "& [data-align=right] + :not([data-align])": { pl: { sm: 2 } },
  // Two lines fit in a row of the usual height.
  "& time, & .MuiTypography-caption": { lineHeight: 1.14 },
  "& time": { display: "inline-block" },
  // One long word, such as a reference, breaks before it widens the table.
  "& td[data-text]": { maxWidth: 220, overflowWrap: "break-word" },
  "& td[data-place=actions]": {
    width: "1%",
    whiteSpace: "nowrap",
    "& .MuiButton-root": { minWidth: 0, px: 0.75 },
  },
  // Buttons line up, whether or not their row has a menu.
  "&:has([aria-haspopup=menu]) td[data-place=actions]:not(:has([aria-haspopup=menu]))":
    { pr: "38px" },
};

/** The page or dialog says, as `--pinned-top`, how far down its own bar reaches. */
export const FITTING = {
  overflowX: "clip",
  "--headings-top": "var(--pinned-top)",
};

export const SCROLLING = {
  maxHeight: { sm: "calc(100dvh - 140px)" },
  "& [data-place=actions]": {
    ...PINNED,
    right: 0,
    boxShadow: "inset 1px 0 var(--mui-palette-divider)",
  },
};

/** On a phone, a row's lines are: who and how much, its labelled details, and its status and actions. */
export const CARDS = {
  "@media (max-width: 599.95px)": {
    "&, & thead, & tbody": { display: "block" },
    "& tr": {
      display: "flex",
      flexWrap: "wrap",
      alignItems: "center",
      px: 0.5,
      borderBottom: RULE,
    },
    "&& th, && td": {
      position: "static",
      display: "block",
      width: "auto",
      minWidth: 0,
      maxWidth: "100%",
      height: "auto",
      px: 0.5,
      py: 0.25,
      border: 0,
      overflowWrap: "anywhere",
    },
    // Of the headings, those that sort or select remain.
    "&& td:empty, && th:not(:has([role=button], input))": { display: "none" },
    "& thead tr:has([role=button])::before": {
      content: '"Sort by"',
      px: 0.5,
      typography: "caption",
      color: "text.secondary",
    },
    "& th": { fontSize: "0.8125rem", fontWeight: 500, lineHeight: 2 },
    "& th[data-place=select]": { order: -1 },
    "& th:not([aria-sort]) .MuiTableSortLabel-icon": { display: "none" },
    "&& td > *": { minWidth: 0, maxWidth: "100%" },
    "& tbody tr": {
      py: 0.75,
      "&::before, &::after": { content: '""', width: "100%" },
      "&::before": { order: 3 },
      "&::after": { order: 5 },
    },
    "& td[data-place=lead]": { order: 1, flex: 1, fontWeight: 500 },
    "& td[data-place=amount]": { order: 2, fontWeight: 700 },
    "&& td[data-label]:not(:empty)": {
      order: 4,
      display: "flex",
      flexWrap: "wrap",
      alignItems: "baseline",
      columnGap: 0.5,
      pr: 1,
      fontSize: "0.8125rem",
      "&::before": { content: "attr(data-label)", color: "text.secondary" },
    },
    "& td[data-place=status]": { order: 6 },
    "& td[data-place=actions]": { order: 7, ml: "auto" },
  },
};
