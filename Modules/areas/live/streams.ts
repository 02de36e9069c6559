import type { IncomingMessage, ServerResponse } from "node:http";
import { z } from "zod";
import { identify } from "#Modules/platform/auth/identify";
import type { RawEndpoint } from "#Modules/platform/http/endpoints";
import type { Actor } from "#Modules/platform/operations/context";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { LIMITS } from "#Modules/shared/api/limits";
import {
  CHANNELS,
  HEARTBEAT,
  LIVE_RETRY_MS,
  LIVE_TIMEOUT_MS,
  type Channel,
} from "#Modules/shared/api/liveEvents";
import { refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";

interface Stream {
  request: IncomingMessage;
  response: ServerResponse;
  actor: Actor;
  channels: readonly Channel[];
}

const ACCESS_COMMANDS =
  /^(staff|role|session|token|password|identity|authenticator)\./;
const MAX_UNREAD_BYTES = 256 * 1024;

const streamQuery = z.object({
  channels: field.listOf(field.oneOf(CHANNELS)).optional(),
});

const frame = (event: string, data: object): string =>
  `event: ${event}\ndata: ${JSON.stringify(data)}\n\n`;

function send({ response }: Stream, text: string): void {
  if (response.writableLength > MAX_UNREAD_BYTES) response.destroy();
  else if (!response.writableEnded) response.write(text);
}

async function closeIfOutdated({
  request,
  response,
  actor,
}: Stream): Promise<void> {
  const present = await identify(request).catch(() => undefined);
  const unchanged =
    present?.roleCode === actor.roleCode &&
    String(present.grants) === String(actor.grants);
  if (!unchanged) response.end();
}

function openStreams(): Set<Stream> {
  return singleton("liveStreams", () => {
    const streams = new Set<Stream>();
    const { bus } = runtime();
    bus.on("live", ({ channel, data }) => {
      const text = frame(channel, data);
      for (const stream of streams)
        if (stream.channels.includes(channel)) send(stream, text);
    });
    bus.on("committed", (command) => {
      if (ACCESS_COMMANDS.test(command)) streams.forEach(closeIfOutdated);
    });
    // The heartbeat also catches changes of access that another process made.
    setInterval(() => {
      for (const stream of streams) send(stream, frame(HEARTBEAT, {}));
      streams.forEach(closeIfOutdated);
    }, LIVE_TIMEOUT_MS / 3).unref();
    return streams;
  });
}

function keepOpen(stream: Stream): void {
  const { response } = stream;
  const streams = openStreams();
  if (streams.size >= LIMITS.openStreams) {
    throw refusal(
      429,
      "tooManyStreams",
      `The limit of ${LIMITS.openStreams} open streams is reached.`,
    );
  }
  if (response.destroyed) return;
  // Without no-transform, compression holds events back; the last header asks the same of nginx.
  response.writeHead(200, {
    "Content-Type": "text/event-stream",
    "Cache-Control": "no-cache, no-transform",
    "X-Accel-Buffering": "no",
  });
  response.write(`retry: ${LIVE_RETRY_MS}\n\n`);
  streams.add(stream);
  response.once("close", () => streams.delete(stream));
}

export const openStream: RawEndpoint["handle"] = async (
  request,
  response,
  actor,
) => {
  const { channels = CHANNELS } = field.parseInput(streamQuery, request.query);
  keepOpen({ request, response, actor, channels });
};

/** A stream's end tells its pages that their access has changed. This one carries nothing else. */
export const openAccessStream: RawEndpoint["handle"] = async (
  request,
  response,
  actor,
) => keepOpen({ request, response, actor, channels: [] });
