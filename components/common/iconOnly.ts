/** For a button with a start icon. Its label is still read out. */
export const ICON_ONLY_ON_PHONE = {
  minWidth: 36,
  minHeight: 36,
  fontSize: { xs: 0, sm: "0.875rem" },
  "& .MuiButton-startIcon": { ml: { xs: 0, sm: -0.5 }, mr: { xs: 0, sm: 1 } },
};
