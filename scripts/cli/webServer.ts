import { randomUUID } from "node:crypto";
import { once } from "node:events";
import {
  createServer,
  type IncomingMessage,
  type RequestListener,
  type Server,
  type ServerResponse,
} from "node:http";
import { fileURLToPath } from "node:url";
import { CALLBACK_PATH } from "#Modules/platform/auth/providers/signInProvider";
import { pointAtResource } from "#Modules/platform/http/publishedPath";
import { REQUEST_ID_HEADER, sendJson } from "#Modules/platform/http/respond";
import { setSecurityHeaders } from "#Modules/platform/http/securityHeaders";
import type { Environment } from "#Modules/platform/runtime/environment";
import { runtime } from "#Modules/platform/runtime/runtime";
import { START_PATH } from "#Modules/shared/access/signInNotices";
import { CHANNELS } from "#Modules/shared/api/liveEvents";
import { conflict } from "#Modules/shared/api/refusal";

function answerUnavailable(code: "starting" | "stopping"): RequestListener {
  const error = {
    code,
    message: `The console is ${code}, so nothing was saved. Try again shortly.`,
  };
  return (_request, response) => sendJson(response, 503, { error });
}

const answerStarting = answerUnavailable("starting");

/** Takes the port first, so that a taken one stops the start before any slow work. */
export async function listen({ host, port }: Environment): Promise<Server> {
  // Longer than the minute for which proxies keep an idle connection, so that none is closed as it is reused.
  const server = createServer(
    { keepAliveTimeout: 75_000 },
    answerStarting,
  ).listen(port, host);
  await once(server, "listening").catch((error: NodeJS.ErrnoException) => {
    const cause =
      error.code === "EADDRINUSE" ? "it is already in use" : error.message;
    throw conflict(
      "cannotListen",
      `Cannot listen on HOST ${host}, PORT ${port}: ${cause}.`,
    );
  });
  return server;
}

function logWhenDone(request: IncomingMessage, response: ServerResponse): void {
  const requestId = randomUUID();
  const began = performance.now();
  const { method } = request;
  // The query is left out, because it can hold a sign-in code or a customer's phone.
  const path = request.url?.split("?")[0];
  response.setHeader(REQUEST_ID_HEADER, requestId);
  response.once("close", () => {
    const ms = Math.round(performance.now() - began);
    runtime().log.info({
      requestId,
      method,
      path,
      status: response.statusCode,
      ms,
    });
  });
}

const ALIASES = new Map<string, string>([
  [START_PATH, "/api/auth/start?"],
  [CALLBACK_PATH, "/api/auth/callback/sso?"],
  ...CHANNELS.map(
    (name) => [`/${name}`, `/v1/live?channels=${name}&`] as const,
  ),
]);

function withoutAlias(address: string): string {
  const [path = ""] = address.split("?", 1);
  const route = ALIASES.get(path.replace(/\/$/, ""));
  return route ? route + address.slice(path.length + 1) : address;
}

/** Hands requests to Next.js. The function that it returns turns all further ones away. */
export async function servePages(
  server: Server,
  environment: Environment,
  dev: boolean,
): Promise<() => void> {
  // Next.js, React and next-auth read these as they load.
  Object.assign(process.env, {
    NODE_ENV: dev ? "development" : "production",
    NEXT_TELEMETRY_DISABLED: "1",
    NEXTAUTH_URL: environment.origin,
  });
  const { default: next } = await import("next");
  const dir = fileURLToPath(new URL("..", import.meta.url));
  const app = next({
    dev,
    dir,
    hostname: environment.host,
    port: environment.port,
    // Next.js takes every request with an Upgrade header from this server, and drops Java's and curl's
    // offers of HTTP/2. Only hot reloading needs an upgrade, so otherwise it gets one that never listens.
    httpServer: dev ? server : createServer(),
  });
  await app.prepare();
  const handle = app.getRequestHandler();
  const serve: RequestListener = (request, response) => {
    logWhenDone(request, response);
    setSecurityHeaders(response, environment.origin, dev);
    pointAtResource(request, withoutAlias(request.url ?? "/"));
    void handle(request, response);
  };
  server.off("request", answerStarting).on("request", serve);
  return () =>
    server
      .off("request", serve)
      .on("request", answerUnavailable("stopping"))
      .close();
}
