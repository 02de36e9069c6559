import { createClub, editClub, listClubs } from "#Modules/areas/assets/clubs";
import { uploadClubImage } from "#Modules/areas/assets/images/upload";
import { mergeClubs, removeClub } from "#Modules/areas/assets/merging/clubs";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/club/list": { access: "staff", operation: listClubs },
  "POST /v1/admin/club": { operation: createClub },
  "PUT /v1/admin/club/:id": { operation: editClub },
  "DELETE /v1/admin/club/:id": { operation: removeClub },
  "POST /v1/admin/club/:id/merge": { operation: mergeClubs },
  "PUT /v1/admin/club/:id/image": { operation: uploadClubImage, body: "bytes" },
});
