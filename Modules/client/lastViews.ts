import { useRouter } from "next/router";
import { useEffect } from "react";

const lastViews = new Map<string, string>();

/** Remembers this page's tab and filters, and gives another page's address as it was last seen. */
export function useLastView(path: string): string {
  const { asPath } = useRouter();
  useEffect(() => {
    lastViews.set(asPath.replace(/[?#].*/, ""), asPath);
  }, [asPath]);
  return lastViews.get(path) ?? path;
}
