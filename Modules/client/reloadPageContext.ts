import Router from "next/router";

/** Fetches the page's props again, which carry the visitor's name, permissions and colour mode. */
export function reloadPageContext(): Promise<boolean> {
  return Router.replace(Router.asPath, undefined, { scroll: false });
}
