import { createClub, editClub, listClubs } from "#Modules/areas/assets/clubs";
import { uploadClubImage } from "#Modules/areas/assets/images/upload";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/club/list": { access: "staff", operation: listClubs },
  "POST /v1/admin/club": { operation: createClub },
  "PUT /v1/admin/club/:id": { operation: editClub },
  "PUT /v1/admin/club/:id/image": { operation: uploadClubImage, body: "bytes" },
});
