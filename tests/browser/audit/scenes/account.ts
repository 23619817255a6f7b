import type { Scene } from "../scene";

export const scenes: Scene[] = [
  {
    name: "account: signed out",
    screen: "SignIn",
    phone: { signedOut: true },
    open: ({ page }) => page.getByTestId("try-demo").waitFor(),
  },
  {
    name: "account: beta",
    screen: "Account",
    phone: { plan: "beta", betaUntil: "2999-12-01" },
    async open(phone) {
      await phone.openTab("account");
      await phone.page.getByTestId("plan-line").waitFor();
    },
  },
  {
    name: "account: email to confirm",
    screen: "Account",
    async open(phone) {
      // The demo sends no mail, so it never asks.
      const data = { ...(await phone.user.get("/me")).data, emailVerified: false };
      await phone.page.route("**/me", (route) => route.fulfill({ json: { data } }));
      const json = { email: data.id, plan: "paid" };
      await phone.server.operator.call("POST", "/users/plan", { json });
      await phone.openTab("account");
      await phone.page.getByTestId("confirm-email").scrollIntoViewIfNeeded();
    },
  },
  {
    name: "account: deletion",
    screen: "Account",
    async open(phone) {
      await phone.openTab("account");
      await phone.tap("delete-account");
      await phone.page.getByTestId("sheet-confirm").waitFor();
    },
  },
];
