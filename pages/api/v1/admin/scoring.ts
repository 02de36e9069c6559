import { previewScoring } from "#Modules/areas/dff/seasons/previewScoring";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "POST /v1/admin/scoring/preview": {
    access: { view: ["dff.core", "dff.matches"] },
    operation: previewScoring,
  },
});
