import { createContext, use } from "react";
import { allows, type Access } from "#Modules/shared/access/permissions";
import type { PageContext } from "#Modules/shared/access/pageContext";

export const PageContextProvider = createContext<PageContext | null>(null);

export function usePageContext(): PageContext {
  const context = use(PageContextProvider);
  if (!context) throw new Error("This page has no guard.");
  return context;
}

/** Whether to offer something. The server checks again. */
export function useAllowed(access: Access): boolean {
  return allows(usePageContext().viewer.grants, access);
}
