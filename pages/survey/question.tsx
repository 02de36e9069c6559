import { QuestionsScreen } from "#components/survey/QuestionsScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQuestions } from "#Modules/areas/survey/questions";

export const getServerSideProps = guardPage(
  { view: "dff.survey.question" },
  { call: "GET /v1/admin/question/list", query: listQuestions },
);

export default QuestionsScreen;
