import type { Answer } from "#Modules/shared/api/answers";

export type Stage = "Development" | "Staging" | "Production";
export type ColourMode = "system" | "light" | "dark";

export interface Viewer {
  id: number;
  name: string;
  roleCode: string;
  grants: string[];
  colourMode: ColourMode;
}

/** With this header a page names its viewer, and the status answers that the cookie is now someone else's. */
export const VIEWER_HEADER = "x-user-id";
export const OTHER_VIEWER_STATUS = 412;

/** What every signed-in page knows about its visitor and the console. */
export interface PageContext {
  viewer: Viewer;
  timeZone: string;
  stage: Stage;
  sample: boolean;
  /** False when staff sign in through an external provider. */
  localPasswords: boolean;
  /** The page that a SUPER_ADMIN asked for before signing in, on the page where they land. */
  followedLink: string | null;
}

export interface PageProps {
  context: PageContext;
  /** The page's first data, by the address that would fetch it. */
  preloaded: Record<string, Answer>;
}

export const HOW_TO_START_EMPTY =
  "To start empty, use a new DATA_DIR with SAMPLE_DATA=false.";

export const PRODUCT_NAME = "Fantasy Football Admin";
