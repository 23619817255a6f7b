import { createHash, randomBytes } from "node:crypto";
import { OAUTH } from "@scanner/core";
import { apiClient, type Answer } from "./api-client";

const FORM = { "content-type": "application/x-www-form-urlencoded" };

export const postForm = (url: string, path: string, fields: Record<string, string>, headers = {}) =>
  apiClient(url).post(path, new URLSearchParams(fields).toString(), { ...FORM, ...headers });

/** The app's side of the code flow with PKCE, step by step. `params` change the first request. */
export async function beginSignIn(url: string, params: Record<string, string | undefined> = {}) {
  const verifier = randomBytes(32).toString("base64url");
  const query = {
    response_type: "code",
    client_id: OAUTH.clientId,
    redirect_uri: `${OAUTH.appScheme}://${OAUTH.redirectPath}`,
    scope: OAUTH.scopes.join(" "),
    state: "from-the-app",
    prompt: "login",
    code_challenge: createHash("sha256").update(verifier).digest("base64url"),
    code_challenge_method: "S256",
    ...params,
  };
  const search = new URLSearchParams(Object.entries(query).filter(([, value]) => value));
  const answer = await apiClient(url).get(`${OAUTH.authorizePath}?${search}`);
  const page = new URL(answer.headers.get("location") ?? "", url);

  const exchange = (redirect: Answer, overrides = {}) =>
    postForm(url, OAUTH.tokenPath, {
      grant_type: "authorization_code",
      client_id: OAUTH.clientId,
      redirect_uri: query.redirect_uri,
      code: new URL(redirect.headers.get("location")!).searchParams.get("code")!,
      code_verifier: verifier,
      ...overrides,
    });

  const submit = (name: string, fields: Record<string, string>, headers = {}) =>
    postForm(url, `/auth/${name}${page.search}`, fields, headers);

  return {
    /** Where the server sent the browser. */
    page,
    submit,
    exchange,
    /** Submits a page's form and trades the code for a token. */
    async finish(name: string, fields: Record<string, string>) {
      const token: string = (await exchange(await submit(name, fields))).body.access_token;
      return { ...apiClient(url, token), token };
    },
  };
}
