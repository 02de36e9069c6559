import "@fontsource/roboto/400.css";
import "@fontsource/roboto/500.css";
import "@fontsource/roboto/700.css";
import { CssBaseline, ThemeProvider } from "@mui/material";
import { AppCacheProvider } from "@mui/material-nextjs/v16-pagesRouter";
import type { AppProps } from "next/app";
import type { ReactNode } from "react";
import { SWRConfig } from "swr";
import { Shell } from "#components/shell/Shell";
import type { PageProps } from "#Modules/shared/access/pageContext";
import { THEMES } from "#styles/theme";

export default function ConsoleApp(
  props: AppProps<Partial<PageProps>>,
): ReactNode {
  const { Component, pageProps, router } = props;
  const { context, preloaded = {} } = pageProps;
  // The key gives each record's page a fresh state.
  const page = (
    <Component key={router.asPath.split(/[?#]/)[0]} {...pageProps} />
  );
  return (
    <AppCacheProvider {...props}>
      <ThemeProvider
        theme={THEMES[context?.viewer.colourMode ?? "system"]}
        storageManager={null}
      >
        <CssBaseline enableColorScheme />
        <SWRConfig value={{ fallback: preloaded }}>
          {context ? <Shell context={context}>{page}</Shell> : page}
        </SWRConfig>
      </ThemeProvider>
    </AppCacheProvider>
  );
}
