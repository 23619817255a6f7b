import type { Phone } from "../../support";
import type { Scene } from "../scene";

async function openSignInPage({ page }: Phone) {
  const popup = page.waitForEvent("popup");
  await page.getByTestId("sign-in").click();
  const signIn = await popup;
  await signIn.getByTestId("demo-free").waitFor();
  return signIn;
}

const signedOut = { screen: null, phone: { signedOut: true } };

export const scenes: Scene[] = [{ ...signedOut, name: "page: sign in", open: openSignInPage }];
