import { listSurveyAnswers } from "#Modules/areas/survey/results";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/surveyAnswer/list": {
    access: { view: "dff.survey.questionnaire" },
    operation: listSurveyAnswers,
  },
});
