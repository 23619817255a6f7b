import express, { Router, type Response } from "express";
import { FONTS_DIR, PAGE_ASSETS_DIR } from "./paths";

/** Markup that is safe to send. Only `html` makes it. */
class Html {
  constructor(readonly markup: string) {}
}
export type { Html };

type Part = Html | string | number | false | null | undefined | Part[];

function render(part: Part): string {
  if (part instanceof Html) return part.markup;
  if (Array.isArray(part)) return part.map(render).join("");
  if (part === false || part === null || part === undefined) return "";
  return String(part).replace(/[&<>"']/g, (character) => `&#${character.charCodeAt(0)};`);
}

/** A template whose values are escaped, unless they came from `html` themselves. */
export const html = (strings: TemplateStringsArray, ...parts: Part[]): Html =>
  new Html(String.raw({ raw: strings }, ...parts.map(render)));

const PAGE_ASSETS_PATH = "/page-assets";

export const pageAssets = (): Router =>
  Router()
    .use(`${PAGE_ASSETS_PATH}/fonts`, express.static(FONTS_DIR, { maxAge: "7d" }))
    .use(PAGE_ASSETS_PATH, express.static(PAGE_ASSETS_DIR));

export interface Page {
  title: string;
  /** Read at the top, under the title. */
  intro?: Html | string;
  /** Kept at the bottom, within a thumb's reach. */
  body?: Html | undefined;
  status?: number;
}

/** Sends a page in the app's dark look. `assets/pages.css` has the classes. */
export function sendPage(response: Response, { title, intro, body, status = 200 }: Page): void {
  const page = html`<!doctype html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
        <meta name="color-scheme" content="dark" />
        <meta name="theme-color" content="#0D1117" />
        <title>${title} · Book Resale Scanner</title>
        <link rel="icon" href="${PAGE_ASSETS_PATH}/mark.svg" />
        <link rel="stylesheet" href="${PAGE_ASSETS_PATH}/pages.css" />
        <script type="module" src="${PAGE_ASSETS_PATH}/pages.js"></script>
      </head>
      <body>
        <main>
          <header>
            <p class="brand">
              <img src="${PAGE_ASSETS_PATH}/mark.svg" alt="" width="38" height="38" />
              Book Resale Scanner
            </p>
            <h1>${title}</h1>
            ${intro && html`<div class="intro">${intro}</div>`}
          </header>
          ${body}
        </main>
      </body>
    </html>`;
  response.status(status).set("cache-control", "no-store").type("html").send(page.markup);
}
