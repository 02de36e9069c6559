import { enterOrLand } from "#Modules/areas/signIn/flow";

export const getServerSideProps = enterOrLand;

export default function SignInRedirect(): null {
  return null;
}
