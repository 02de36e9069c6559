import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { externalProvider } from "./external";
import { localProvider } from "./local";
import type { SignInProvider } from "./signInProvider";

export function signInProvider(): SignInProvider {
  return singleton("signInProvider", () => {
    const { provider, origin } = runtime().environment;
    return provider
      ? externalProvider(provider, origin)
      : localProvider(origin);
  });
}
