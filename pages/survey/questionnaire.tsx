import { QuestionnairesScreen } from "#components/survey/QuestionnairesScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQuestionnaires } from "#Modules/areas/survey/questionnaires";

export const getServerSideProps = guardPage(
  { view: "dff.survey.questionnaire" },
  { call: "GET /v1/admin/questionnaire/list", query: listQuestionnaires },
);

export default QuestionnairesScreen;
