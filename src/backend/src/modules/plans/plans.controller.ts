import { PAID_TOOLS, PLAN_TERMS, UPGRADE_PATH } from "@scanner/core";
import { Router } from "express";
import { html, sendPage, type Page } from "../../shared/pages";

const PLANS_PAGE: Page = {
  title: "Plans",
  intro: html`<div class="stack">
    <section>
      <h2>How to upgrade</h2>
      <p>
        There's no checkout here. Ask whoever runs this service to upgrade you, and give them your
        account's email. The paid tools then open in the app, with no need to sign in again.
      </p>
    </section>
    <section>
      <h2>Free</h2>
      <p>${PLAN_TERMS.free} No ads and no limit on scans.</p>
    </section>
    <section>
      <h2>Paid</h2>
      <p>${PLAN_TERMS.paid}</p>
      <ul>
        ${Object.values(PAID_TOOLS).map(({ name, does }) => html`<li><b>${name}.</b> ${does}</li>`)}
      </ul>
    </section>
  </div>`,
};

export const planPages = (upgradeUrl: string | undefined): Router =>
  Router().get(UPGRADE_PATH, (_request, response) =>
    upgradeUrl ? response.redirect(upgradeUrl) : sendPage(response, PLANS_PAGE),
  );
