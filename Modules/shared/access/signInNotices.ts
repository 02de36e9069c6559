/** Why a visitor is not signed in, by the `reason` in the notice page's address. */
export const SIGN_IN_NOTICES = {
  loggedOut: {
    title: "You have logged out",
    text: "Every tab of this browser is signed out.",
  },
  interrupted: {
    title: "Sign-in did not finish",
    text: "It was cancelled, already used or left open too long, or this browser blocks cookies.",
  },
  unreachable: {
    title: "The sign-in provider did not answer",
    text: "Try again shortly. If it goes on, the server's log has the cause.",
  },
  refused: {
    title: "No access",
    text: "That identity has no verified email that belongs to an active staff account. Ask an administrator to add you.",
  },
};

export type NoticeReason = keyof typeof SIGN_IN_NOTICES;

export const noticeAddress = (reason: NoticeReason): string =>
  `/auth/notice?reason=${reason}`;

export const START_PATH = "/auth/start";
