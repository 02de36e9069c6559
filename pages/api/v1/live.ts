import { openAccessStream, openStream } from "#Modules/areas/live/streams";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/live": {
    access: { view: "dff.matches" },
    summary:
      "Streams the LiveFeed, PlayerUpdate and Fixture channels as server-sent events.",
    handle: openStream,
  },
  "GET /v1/live/access": {
    access: "staff",
    summary:
      "A stream with no channel, which ends when the caller's session or permissions change.",
    handle: openAccessStream,
  },
});
