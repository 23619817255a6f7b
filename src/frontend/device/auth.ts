import { OAUTH, type Plan } from "@scanner/core";
import { AuthRequest, exchangeCodeAsync, makeRedirectUri, Prompt } from "expo-auth-session";
import { maybeCompleteAuthSession } from "expo-web-browser";
import { serverUrl } from "./serverAddress";

// In a browser the sign-in window ends by loading the app, which hands the code to its opener.
maybeCompleteAuthSession();

const DISCOVERY = {
  authorizationEndpoint: serverUrl + OAUTH.authorizePath,
  tokenEndpoint: serverUrl + OAUTH.tokenPath,
};

/**
 * Shows the server's sign-in page (code flow with PKCE). Null when the scout closes it.
 * Given a plan, the demo server skips the page and signs in to that sample account.
 */
export async function askForToken(demoPlan?: Plan): Promise<string | null> {
  const client = {
    clientId: OAUTH.clientId,
    redirectUri: makeRedirectUri({ scheme: OAUTH.appScheme, path: OAUTH.redirectPath }),
  };
  // Without the prompt, the browser's cookie would sign the last user back in.
  const request = new AuthRequest({
    ...client,
    scopes: [...OAUTH.scopes],
    prompt: Prompt.Login,
    extraParams: demoPlan && { demo: demoPlan },
  });
  const result = await request.promptAsync(DISCOVERY);
  if (result.type === "error") throw result.error ?? new Error("Sign-in was refused");
  if (result.type !== "success") return null;

  const { accessToken } = await exchangeCodeAsync(
    {
      ...client,
      code: result.params.code ?? "",
      extraParams: { code_verifier: request.codeVerifier ?? "" },
    },
    DISCOVERY,
  ).catch((cause: unknown) => {
    throw new Error("Check your connection and try again.", { cause });
  });
  return accessToken;
}
