import type { LinkProps } from "@mui/material";
import {
  createTheme,
  type Theme,
  type ThemeOptions,
} from "@mui/material/styles";
import NextLink from "next/link";
import type { ColourMode } from "#Modules/shared/access/pageContext";

const light = {
  palette: {
    primary: { main: "#1565c0" },
    info: { main: "#01579b" },
    success: { main: "#256b29" },
    error: { main: "#b71c1c" },
    warning: { main: "#fdd835", dark: "#7a5c00" },
    text: { secondary: "rgba(0, 0, 0, 0.66)" },
  },
};
const dark = {
  palette: { warning: { main: "#fdd835" }, error: { main: "#ff8a80" } },
};

const look: ThemeOptions = {
  cssVariables: true,
  typography: {
    h1: { fontSize: "2rem", fontWeight: 700 },
    h2: { fontSize: "1.35rem", fontWeight: 700 },
    h3: { fontSize: "1.05rem", fontWeight: 700 },
  },
  components: {
    MuiButton: {
      defaultProps: { disableElevation: true },
      styleOverrides: { root: { whiteSpace: "nowrap" } },
    },
    MuiChip: { defaultProps: { size: "small" } },
    // A page of rows has hundreds of links, whose pages need not all be fetched.
    MuiLink: {
      defaultProps: { component: NextLink, prefetch: false } as LinkProps,
    },
    MuiTextField: { defaultProps: { size: "small" } },
    MuiStack: { defaultProps: { useFlexGap: true } },
    MuiTable: { defaultProps: { size: "small" } },
    MuiTableCell: {
      styleOverrides: {
        root: { fontVariantNumeric: "tabular-nums", paddingInline: 12 },
        head: { fontWeight: 700 },
      },
    },
    MuiTabs: {
      defaultProps: { variant: "scrollable", scrollButtons: "auto" },
      styleOverrides: {
        root: {
          minHeight: 40,
          borderBottom: "1px solid var(--mui-palette-divider)",
        },
      },
    },
    MuiTab: { styleOverrides: { root: { minHeight: 40, paddingBlock: 8 } } },
  },
};

// The server knows the saved mode and CSS knows the system's, so neither needs a script or flashes.
export const THEMES: Record<ColourMode, Theme> = {
  system: createTheme({ ...look, colorSchemes: { light, dark } }),
  light: createTheme({ ...look, colorSchemes: { light } }),
  dark: createTheme({
    ...look,
    colorSchemes: { light: false, dark },
    defaultColorScheme: "dark",
  }),
};
