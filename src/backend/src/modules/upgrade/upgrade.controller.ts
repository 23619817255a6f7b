import { api, PAID_TOOLS, SUBSCRIPTION_TERMS, UPGRADE_PATH } from "@scanner/core";
import { Router } from "express";
import type { Context } from "../../shared/context";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { html, sendPage, type Page } from "../../shared/pages";

const ACCOUNT_ID = /^[\w-]{1,64}$/;

const upgradePage = (contact: string | undefined, account: string | null): Page => ({
  title: "Plans",
  intro: html`${SUBSCRIPTION_TERMS.free} No ads and no limit on scans.`,
  body: html`
    <section class="card">
      <h2>How to upgrade</h2>
      <p>
        There's no checkout here. Ask whoever runs this service to upgrade you, and give them your
        account's ${account ? "id" : "email"}. The paid tools then open in the app, with no need to
        sign in again.
      </p>
      ${contact ? html`<p><b>${contact}</b></p>` : ""}
      ${account ? html`<p>Your account's id: <code>${account}</code></p>` : ""}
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
});

const upgradePages = ({ upgradeUrl, upgradeContact }: Context["config"]): Router =>
  Router().get(UPGRADE_PATH, ({ query }, response) => {
    const account =
      typeof query.account === "string" && ACCOUNT_ID.test(query.account) ? query.account : null;
    if (!upgradeUrl) return sendPage(response, upgradePage(upgradeContact, account));
    const checkout = new URL(upgradeUrl);
    if (account) checkout.searchParams.set("account", account);
    response.redirect(checkout.href);
  });

export const createUpgradeModule = ({ config }: Context): Module => ({
  endpoints: [endpoint(api.getUpgradeHelp, () => ({ contact: config.upgradeContact ?? null }))],
  pages: upgradePages(config),
});
