import { resource } from "#Modules/platform/http/resource";
import { listJobs } from "#Modules/platform/jobs/operations";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/job": { access: "staff", operation: listJobs },
});
