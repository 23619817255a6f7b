import type { Phone } from "../../support";
import type { Scene } from "../scene";

async function openSignInPage({ page }: Phone) {
  const popup = page.waitForEvent("popup");
  await page.getByTestId("sign-in").click();
  const signIn = await popup;
  await signIn.getByTestId("demo-free").waitFor();
  return signIn;
}

async function follow(phone: Phone, link: string, heading: string) {
  const page = await openSignInPage(phone);
  await page.getByRole("link", { name: link }).click();
  await page.getByRole("heading", { name: heading }).waitFor();
  return page;
}

const signedOut = { screen: null, phone: { signedOut: true } };

export const scenes: Scene[] = [
  { ...signedOut, name: "page: sign in", open: openSignInPage },
  {
    ...signedOut,
    name: "page: sign up, refused",
    async open(phone) {
      const page = await follow(phone, "Create account", "Create your account");
      await page.getByTestId("submit").click();
      await page.locator("[aria-invalid=true]").first().waitFor();
      await page.waitForLoadState();
      return page;
    },
  },
  {
    ...signedOut,
    name: "page: forgot password",
    open: (phone) => follow(phone, "Forgot password", "Reset your password"),
  },
  {
    name: "page: new password",
    screen: null,
    async open({ page, server, user }) {
      const json = { email: user.email };
      await page.goto(await server.operator.call<string>("POST", "/users/reset-link", { json }));
      await page.getByRole("heading", { name: "Choose a new password" }).waitFor();
    },
  },
  {
    name: "page: dead reset link",
    screen: null,
    async open({ page }) {
      await page.goto("/auth/reset-password?token=used");
      await page.getByRole("heading", { name: "This link no longer works" }).waitFor();
    },
  },
];
