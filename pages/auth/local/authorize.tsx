import { SignInScreen } from "#components/auth/SignInScreen";
import { askToSignIn } from "#Modules/areas/signIn/local/signInPage";

export const getServerSideProps = askToSignIn;

export default SignInScreen;
