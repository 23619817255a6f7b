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
    name: "account: deletion",
    screen: "Account",
    async open(phone) {
      await phone.openTab("account");
      await phone.tap("delete-account");
      await phone.page.getByTestId("sheet-confirm").waitFor();
    },
  },
];
