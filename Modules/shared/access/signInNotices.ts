import { HOME_PATH } from "./menus";

export const START_PATH = "/auth/start";
/** Signs in afresh, whoever the browser or the provider remembers. */
export const ANOTHER_ACCOUNT_ADDRESS = `${START_PATH}?anotherAccount=true`;

/** How a sign-in or a log-out ended, by the `reason` in the notice page's address. */
export const SIGN_IN_NOTICES = {
  loggedOut: {
    title: "You have logged out",
    text: "Every tab of this browser is signed out.",
    next: { label: "Sign in", address: ANOTHER_ACCOUNT_ADDRESS },
  },
  interrupted: {
    title: "Sign-in did not finish",
    text: "It was cancelled, already used or left open too long, or this browser blocks cookies.",
    next: { label: "Sign in", address: ANOTHER_ACCOUNT_ADDRESS },
  },
  unreachable: {
    title: "The sign-in provider did not answer",
    text: "Try again shortly. If it goes on, the server's log has the cause.",
    next: { label: "Try again", address: START_PATH },
  },
  refused: {
    title: "No access",
    text: "The provider knows you, but no active staff account here is yours. Ask an administrator, who will find the cause in the audit log.",
    next: { label: "Use another account", address: ANOTHER_ACCOUNT_ADDRESS },
  },
  resumed: {
    title: "You are signed in again",
    text: "Close this tab. Your form is waiting in the one that you came from.",
    next: { label: "Open the console here", address: HOME_PATH },
  },
};

export type NoticeReason = keyof typeof SIGN_IN_NOTICES;

export const noticeAddress = (reason: NoticeReason): string =>
  `/auth/notice?reason=${reason}`;

/** Where a sign-in ends that was made in a new tab, for the sake of an open form. */
export const RESUMED_ADDRESS = noticeAddress("resumed");
