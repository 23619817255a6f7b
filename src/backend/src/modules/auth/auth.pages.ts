import { PLANS } from "@scanner/core";
import type { RefusalError } from "../../shared/errors";
import { html, type Html, type Page } from "../../shared/pages";
import { PAGES, PASSWORD_LENGTH } from "./identity-provider";
import { LINK_HOURS } from "./mail";

/* Plain forms that post to their own address, so the pages work without script. */

export interface FormState {
  /** The page's query, which its links pass on. */
  flow: string;
  email: string;
  refusal?: RefusalError;
}

interface Field {
  name: "email" | "password";
  label: string;
  autocomplete: string;
  hint?: string;
}

const EMAIL: Field = { name: "email", label: "Email", autocomplete: "username" };
const PASSWORD: Field = { name: "password", label: "Password", autocomplete: "current-password" };
const NEW_PASSWORD: Field = {
  ...PASSWORD,
  autocomplete: "new-password",
  hint: `At least ${PASSWORD_LENGTH.min} characters`,
};

function field({ name, label, autocomplete, hint }: Field, state: FormState): Html {
  const error = state.refusal?.fields?.find((fault) => fault.field === name)?.message;
  const note = error ?? hint;
  return html`<div class="field">
    <label for="${name}">${label}</label>
    <input
      id="${name}"
      name="${name}"
      type="${name}"
      value="${name === "email" && state.email}"
      autocomplete="${autocomplete}"
      autocapitalize="none"
      aria-invalid="${String(error !== undefined)}"
      required
      ${note && html`aria-describedby="${name}-note"`}
      ${error && html`autofocus`}
    />
    ${note && html`<p id="${name}-note" class="${error ? "error" : "hint"}">${note}</p>`}
  </div>`;
}

function form(fields: Field[], action: string, state: FormState): Html {
  const { refusal } = state;
  return html`<form method="post" novalidate>
    ${refusal && !refusal.fields && html`<p class="notice error" role="alert">${refusal.message}</p>`}
    ${fields.map((each) => field(each, state))}
    <button class="button primary" data-testid="submit">${action}</button>
  </form>`;
}

const link = (path: string, { flow }: FormState, text: string): Html =>
  html`<a href="${path}?${flow}">${text}</a>`;

/** A page opened from a mail belongs to no sign-in, so it leads to the app, which starts one. */
const backToSignIn = ({ flow }: FormState): Html =>
  html`<a class="button" href="${flow ? `${PAGES.signIn}?${flow}` : "/"}">Back to sign in</a>`;

const DEMO_LABELS = { free: "Free", paid: "Paid", beta: "Beta" };

const demoButtons = html`<form method="post" class="card" aria-labelledby="demo">
  <h2 id="demo">Try a sample account</h2>
  <div class="row">
    ${PLANS.map(
      (plan) =>
        html`<button class="button" name="demo" value="${plan}" data-testid="demo-${plan}">
          ${DEMO_LABELS[plan]}
        </button>`,
    )}
  </div>
</form>`;

export const signInPage = (state: FormState, demo: boolean): Page => ({
  title: "Sign in",
  body: html`${form([EMAIL, PASSWORD], "Sign in", state)}
    <nav class="links">
      ${link(PAGES.signUp, state, "Create account")} ${link(PAGES.forgot, state, "Forgot password")}
    </nav>
    ${demo && demoButtons}`,
});

export const signUpPage = (state: FormState): Page => ({
  title: "Create your account",
  intro: "Scanning, verdicts and selling your rejects are free. No ads, no scan limit.",
  body: html`${form([EMAIL, NEW_PASSWORD], "Create account", state)} ${backToSignIn(state)}`,
});

export const forgotPage = (state: FormState): Page => ({
  title: "Reset your password",
  intro: "We'll email you a link to choose a new one.",
  body: html`${form([EMAIL], "Email me a link", state)} ${backToSignIn(state)}`,
});

export const noMailPage = (state: FormState): Page => ({
  title: "Reset your password",
  intro: "This server doesn't send email. Ask whoever runs it for a reset link.",
  body: backToSignIn(state),
});

export const mailedPage = (state: FormState): Page => ({
  title: "Check your email",
  intro: `If ${state.email} has an account, a link is on its way. It works once, for ${LINK_HOURS} hours.`,
  body: backToSignIn(state),
});

export const resetPage = (state: FormState): Page => ({
  title: "Choose a new password",
  intro: "This signs you out on every device.",
  body: form([{ ...NEW_PASSWORD, label: "New password" }], "Save password", state),
});

export const deadResetPage = (canMail: boolean): Page => ({
  title: "This link no longer works",
  intro: `It has expired or was already used. ${canMail ? "We can email you a new one." : "Ask whoever runs this server for a new one."}`,
  body: canMail
    ? html`<a class="button primary" href="${PAGES.forgot}">Get a new link</a>`
    : undefined,
  status: 404,
});

const OPEN_APP = html`<a class="button primary" href="/">Open in this browser</a>`;

export const confirmPage = (state: FormState): Page => ({
  title: "Confirm your email",
  intro:
    "Enter the account's password. If you didn't make this account, choose a new password: the account becomes yours, and everyone else is signed out.",
  body: html`${form([PASSWORD], "Confirm", state)}
    <a class="button" href="${PAGES.forgot}">Choose a new password</a>`,
});

export const DEAD_CONFIRM_PAGE: Page = {
  title: "This link no longer works",
  intro: "If your email still needs confirming, Account in the app will send you a new link.",
  body: OPEN_APP,
  status: 404,
};

export const CONFIRMED_PAGE: Page = {
  title: "Email confirmed",
  intro: "You can go back to the app.",
  body: OPEN_APP,
};

export const RESET_DONE_PAGE: Page = {
  title: "Password saved",
  intro: "Open the app and sign in with your new password.",
  body: OPEN_APP,
};

const PROBLEMS = new Map([
  [
    "invalid_redirect",
    "This server doesn't know the address that the app is running at. Whoever runs it can add the address to PUBLIC_URL or EXTRA_REDIRECT_URLS.",
  ],
]);

/** Shows our own words only, since anyone can write a link to this page. */
export const problemPage = (code: string): Page => ({
  title: "Sign-in didn't start",
  intro: PROBLEMS.get(code) ?? "Close this page and start again from the app.",
  status: 400,
});
