import {
  closeQuestionnaire,
  createQuestionnaire,
  editQuestionnaire,
  listQuestionnaires,
  publishQuestionnaire,
} from "#Modules/areas/survey/questionnaires";
import { questionnaireResults } from "#Modules/areas/survey/results";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/questionnaire/list": {
    access: { view: "dff.survey.questionnaire" },
    operation: listQuestionnaires,
  },
  "GET /v1/admin/questionnaire/:id/results": {
    access: { view: "dff.survey.questionnaire" },
    operation: questionnaireResults,
  },
  "POST /v1/admin/questionnaire": { operation: createQuestionnaire },
  "PUT /v1/admin/questionnaire/:id": { operation: editQuestionnaire },
  "POST /v1/admin/questionnaire/:id/close": { operation: closeQuestionnaire },
  "POST /v1/admin/questionnaire/:id/publish": {
    operation: publishQuestionnaire,
  },
});
