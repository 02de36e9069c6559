import Router from "next/router";

let reloads = 0;

/** Fetches the page's props again, which carry the visitor's name, permissions and colour mode. */
export function reloadPageContext(): Promise<boolean> {
  reloads++;
  return Router.replace(Router.asPath, undefined, { scroll: false }).finally(
    () => reloads--,
  );
}

/** Whether the router goes to that address only to reload the page's props. */
export const isReloadOf = (address: string): boolean =>
  reloads > 0 && address === Router.asPath;
