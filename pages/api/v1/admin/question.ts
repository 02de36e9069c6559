import {
  createQuestion,
  editQuestion,
  listQuestions,
} from "#Modules/areas/survey/questions";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/question/list": {
    access: { view: ["dff.survey.question", "dff.survey.questionnaire"] },
    operation: listQuestions,
  },
  "POST /v1/admin/question": { operation: createQuestion },
  "PUT /v1/admin/question/:id": { operation: editQuestion },
});
