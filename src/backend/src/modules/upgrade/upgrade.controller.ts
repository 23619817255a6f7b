import { PAID_TOOLS, SUBSCRIPTION_TERMS, UPGRADE_PATH } from "@scanner/core";
import { Router } from "express";
import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { html, sendPage, type Page } from "../../shared/pages";

const UPGRADE_PAGE: Page = {
  title: "Plans",
  intro: html`${SUBSCRIPTION_TERMS.free} No ads and no limit on scans.`,
  body: html`
    <section class="card">
      <h2>How to upgrade</h2>
      <p>
        There's no checkout here. Ask whoever runs this service to upgrade you, and give them your
        account's email. The paid tools then open in the app, with no need to sign in again.
      </p>
    </section>
    <section class="card">
      <h2>Paid</h2>
      <p class="hint">${SUBSCRIPTION_TERMS.paid}</p>
      ${Object.values(PAID_TOOLS).map(
        ({ name, does }) =>
          html`<div>
            <b>${name}</b>
            <p class="hint">${does}</p>
          </div>`,
      )}
    </section>
  `,
};

const upgradePages = (upgradeUrl: string | undefined): Router =>
  Router().get(UPGRADE_PATH, (_request, response) =>
    upgradeUrl ? response.redirect(upgradeUrl) : sendPage(response, UPGRADE_PAGE),
  );

export const createUpgradeModule = ({ config }: Context): Module => ({
  pages: upgradePages(config.upgradeUrl),
});
