import {
  OTHER_VIEWER_STATUS,
  VIEWER_HEADER,
  type Viewer,
} from "#Modules/shared/access/pageContext";
import { signInAddress } from "#Modules/shared/api/address";
import { addressOf, type DataOf } from "#Modules/shared/api/calls";
import { reloadPageContext } from "./reloadPageContext";

// A browser has one session. This keeps a tab in step with it.

type News = "changed" | "loggingOut" | "logOutFailed";

const PERMISSIONS = "GET /v1/permission/mine";

let relay: BroadcastChannel | undefined;
let page: { viewer: Viewer; cover(covered: boolean): void } | undefined;
let loggingOut = false;
const waitingForSignIn: (() => void)[] = [];

const otherTabs = (): BroadcastChannel =>
  (relay ??= new BroadcastChannel("ffadmin-session"));

export function leaveForSignIn(): void {
  location.assign(signInAddress(location.pathname + location.search));
}

function followSignOut(): void {
  // Log Out takes every tab away itself. Before it has, the provider would sign a tab straight back in.
  if (loggingOut) return;
  localStorage.clear();
  if (document.querySelector("[role=dialog] form")) page?.cover(true);
  else leaveForSignIn();
}

async function fetchAndFollow(
  address: string,
  init?: RequestInit,
): Promise<Response> {
  const headers = new Headers(init?.headers);
  if (page) headers.set(VIEWER_HEADER, String(page.viewer.id));
  const response = await fetch(address, { ...init, headers });
  if (response.status === OTHER_VIEWER_STATUS) location.reload();
  // The server has already tried its one refresh.
  if (response.status === 401) followSignOut();
  return response;
}

/** Fetches as the person on the page. If they are signed out, it waits until they are back, and then repeats a read but never a change. */
export async function fetchAsViewer(
  address: string,
  init?: RequestInit,
): Promise<Response> {
  const response = await fetchAndFollow(address, init);
  if (response.status !== 401) return response;
  await new Promise<void>((resume) => waitingForSignIn.push(resume));
  return init?.method ? response : fetchAsViewer(address, init);
}

async function checkSession(): Promise<void> {
  const response = await fetchAndFollow(addressOf(PERMISSIONS));
  if (!response.ok) return;
  const { data }: { data: DataOf<typeof PERMISSIONS> } = await response.json();
  page?.cover(false);
  for (const resume of waitingForSignIn.splice(0)) resume();
  const unchanged = data.items.every(
    ({ roleCode, oldPermission }) =>
      roleCode === page?.viewer.roleCode &&
      String(oldPermission) === String(page.viewer.grants),
  );
  if (!unchanged) await reloadPageContext();
}

function hear(news: News): void {
  if (news !== "changed") loggingOut = news === "loggingOut";
  // While the server is out of reach, the live stream's next try checks again.
  if (page && !loggingOut) checkSession().catch(() => undefined);
}

export function tellEveryTab(news: News): void {
  otherTabs().postMessage(news);
  hear(news);
}

/** `cover` hides the page while its person is signed out and a form is open. */
export function followSession(
  viewer: Viewer,
  cover: (covered: boolean) => void,
): void {
  // What the last person saw and typed must not stay in the tab.
  if (page && page.viewer.id !== viewer.id) return location.reload();
  page = { viewer, cover };
  otherTabs().onmessage = ({ data }) => hear(data);
  otherTabs().postMessage("changed" satisfies News);
}
