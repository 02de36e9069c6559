import { sendImage } from "#Modules/areas/assets/images/sendImage";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/image/:name": {
    access: "anyAccount",
    summary: "Gives a club's or player's image.",
    handle: sendImage,
  },
});
