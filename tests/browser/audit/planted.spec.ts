import type { Page } from "@playwright/test";
import { expect, test } from "../support";
import { inspectLayout, inspectSemantics } from "./inspect";
import { showView, VIEWS } from "./views";

const ELLIPSIS = "overflow: hidden; white-space: nowrap; text-overflow: ellipsis";
const THUMB_SIZED = "width: 120px; height: 56px";

/** Each fault, the rule that must catch it, and markup that has it. */
const FAULTS = [
  ["text that passes 4.5:1 but not 7:1", "contrast", `<p style="color: #8B949E">Faint</p>`],
  ["text faded by its parent", "contrast", `<div style="opacity: .5"><p>Faded</p></div>`],
  [
    "text over a bright sibling",
    "contrast",
    `<div style="height: 60px; margin-bottom: -60px; background: gold; pointer-events: none"></div>
     <p style="position: relative">Washed out</p>`,
  ],
  [
    "text straight on a picture",
    "contrast",
    `<canvas style="position: absolute"></canvas><p style="position: relative">Lost</p>`,
  ],
  ["13 px text", "text-size", `<p style="font-size: 13px">Small</p>`],
  ["a 44 px target", "target", `<div role="button" style="height: 44px">Low</div>`],
  [
    "two buttons 4 px apart",
    "spacing",
    `<div role="button" style="${THUMB_SIZED}">Keep</div>
     <div role="button" style="${THUMB_SIZED}; margin-top: 4px">Delete</div>`,
  ],
  [
    "a main action at the top",
    "reach",
    `<div role="button" data-action="main" style="${THUMB_SIZED}">Save</div>`,
  ],
  [
    "Back at the top",
    "reach",
    `<div role="button" data-testid="back" style="${THUMB_SIZED}">Back</div>`,
  ],
  ["a line cut by its box", "clipped", `<p style="height: 8px; overflow: hidden">Cut</p>`],
  [
    "a price lost to an ellipsis",
    "clipped",
    `<p style="width: 90px; ${ELLIPSIS}">Pay $12,345.67</p>`,
  ],
  [
    "a price broken across lines",
    "clipped",
    `<p style="width: 40px; overflow-wrap: anywhere">$12,345.67</p>`,
  ],
  [
    "a caution lost to an ellipsis",
    "clipped",
    `<div data-testid="verdict-banner"><p style="width: 90px; ${ELLIPSIS}">Price far above average</p></div>`,
  ],
  ["a collapsed viewfinder", "room", `<div data-testid="viewfinder" style="height: 40px"></div>`],
  ["text on text", "clipped", `<div style="position: absolute">One</div><div>Other</div>`],
  [
    "a column that scrolls sideways",
    "overflow",
    `<div style="overflow-y: auto"><div style="width: 900px; height: 9px"></div></div>`,
  ],
  ["a button with no name", "axe", `<div role="button" tabindex="0" style="${THUMB_SIZED}"></div>`],
] as const;

async function rulesBrokenBy(page: Page, markup: string, withAxe: boolean): Promise<string[]> {
  await page.evaluate((markup) => {
    document.querySelector("#planted")?.remove();
    const plot = Object.assign(document.createElement("div"), { id: "planted", innerHTML: markup });
    plot.style.cssText =
      "position: fixed; inset: 0 0 auto; height: 200px; background: #0D1117; color: white; font: 16px sans-serif";
    document.body.append(plot);
  }, markup);
  const findings = [
    ...(await inspectLayout(page)),
    ...(withAxe ? await inspectSemantics(page) : []),
  ];
  return [...new Set(findings.map(({ rule }) => rule))];
}

test("the audit catches a planted fault of each kind, and passes sound markup", async ({
  openPhone,
}) => {
  const { page } = await openPhone({ signedOut: true });
  const sound = `<p style="width: 90px; ${ELLIPSIS}">A long title that may be shortened</p>`;
  expect(await rulesBrokenBy(page, sound, true)).toEqual([]);
  for (const [fault, rule, markup] of FAULTS) {
    expect.soft(await rulesBrokenBy(page, markup, rule === "axe"), fault).toEqual([rule]);
  }
});

test("the audit's views really change the theme and the text size", async ({ openPhone }) => {
  const phone = await openPhone();
  await phone.openTab("account");
  const label = phone.page.getByText("Sunlight mode");
  for (const view of VIEWS) {
    await showView(phone.page, view);
    await expect(label).toHaveCSS("font-size", `${16 * (view.textScale ?? 1)}px`);
    await expect(label).toHaveCSS(
      "color",
      view.sunlight ? "rgb(255, 255, 255)" : "rgb(240, 230, 211)",
    );
  }
});
