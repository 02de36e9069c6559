import { useEffect, useEffectEvent } from "react";
import {
  CHANNELS,
  HEARTBEAT,
  LIVE_RETRY_MS,
  LIVE_TIMEOUT_MS,
  type LiveEvent,
} from "#Modules/shared/api/liveEvents";

import { tellEveryTab } from "./session";

type Listener = (event: LiveEvent) => void;

const SHARED_NAME = "ffadmin-live";
const listeners = new Set<Listener>();

/** Keeps a stream open until the signal says stop, replacing one that fails or falls silent. */
function holdStream(
  address: string,
  onEvent: Listener,
  signal: AbortSignal,
): Promise<void> {
  let source: EventSource | undefined;
  let timer: number | undefined;

  function reconnectIn(milliseconds: number): void {
    clearTimeout(timer);
    timer = window.setTimeout(connect, milliseconds);
  }

  function connect(): void {
    source?.close();
    source = new EventSource(address);
    reconnectIn(LIVE_TIMEOUT_MS);
    source.addEventListener(HEARTBEAT, () => reconnectIn(LIVE_TIMEOUT_MS));
    // The server ends a stream whose access has changed, and one that opens may have missed a change.
    source.addEventListener("open", () => tellEveryTab("changed"));
    source.addEventListener("error", () => {
      tellEveryTab("changed");
      source?.close();
      reconnectIn(LIVE_RETRY_MS);
    });
    for (const channel of CHANNELS) {
      source.addEventListener(channel, ({ data }) =>
        onEvent({ channel, data: JSON.parse(data) }),
      );
    }
  }

  return new Promise((resolve) => {
    if (signal.aborted) return resolve();
    connect();
    signal.addEventListener("abort", () => {
      clearTimeout(timer);
      source?.close();
      resolve();
    });
  });
}

function holdWhileVisible(
  address: string,
  onEvent: Listener,
  signal: AbortSignal,
): void {
  let visit = new AbortController();
  function follow(): void {
    visit.abort();
    visit = new AbortController();
    if (!document.hidden && !signal.aborted)
      void holdStream(address, onEvent, visit.signal);
  }
  document.addEventListener("visibilitychange", follow, { signal });
  signal.addEventListener("abort", follow);
  follow();
}

/** Starts this tab's live events, and returns the way to stop them. */
export function connectLive(address: string): () => void {
  const stop = new AbortController();
  const relay = new BroadcastChannel(SHARED_NAME);
  const deliver: Listener = (event) =>
    listeners.forEach((listener) => listener(event));
  const deliverToEveryTab: Listener = (event) => {
    relay.postMessage(event);
    deliver(event);
  };
  relay.onmessage = ({ data }) => deliver(data);

  // A browser allows six connections to a host, so one tab streams for all. Electing it needs HTTPS or localhost.
  if (isSecureContext) {
    navigator.locks
      .request(SHARED_NAME + address, { signal: stop.signal }, () =>
        holdStream(address, deliverToEveryTab, stop.signal),
      )
      .catch((error: unknown) => {
        if (!stop.signal.aborted) throw error;
      });
  } else {
    holdWhileVisible(address, deliver, stop.signal);
  }
  return () => {
    stop.abort();
    relay.close();
  };
}

export function useLiveEvents(listener: Listener): void {
  const onEvent = useEffectEvent(listener);
  useEffect(() => {
    const subscribed: Listener = (event) => onEvent(event);
    listeners.add(subscribed);
    return () => void listeners.delete(subscribed);
  }, []);
}
