import { PasswordScreen } from "#components/auth/PasswordScreen";
import { askForPassword } from "#Modules/areas/signIn/local/passwordPage";

export const getServerSideProps = askForPassword;

export default PasswordScreen;
