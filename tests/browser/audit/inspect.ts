import { fileURLToPath } from "node:url";
import { AxeBuilder } from "@axe-core/playwright";
import type { Page } from "@playwright/test";
import { buildSync } from "esbuild";
import type { Finding } from "./in-page/dom";

const [bundle] = buildSync({
  entryPoints: [fileURLToPath(new URL("in-page/index.ts", import.meta.url))],
  bundle: true,
  write: false,
  globalName: "audit",
}).outputFiles;

/** Faults of contrast, size, reach and fit in the page as it is now. */
export function inspectLayout(page: Page): Promise<Finding[]> {
  return page.evaluate(`(() => { ${bundle?.text}; return audit.findFaults(); })()`);
}

/** Serious and critical axe-core findings. Contrast is left to our stricter rule. */
export async function inspectSemantics(page: Page): Promise<Finding[]> {
  const axe = new AxeBuilder({ page }).setLegacyMode().options({
    resultTypes: ["violations"],
    rules: { "color-contrast": { enabled: false } },
  });
  const { violations } = await axe.analyze();
  return violations
    .filter(({ impact }) => impact === "serious" || impact === "critical")
    .flatMap(({ id, nodes }) =>
      nodes.map(({ html }) => ({
        rule: "axe" as const,
        detail: `${id}: ${html.replace(/ (class|style)="[^"]*"/g, "").slice(0, 200)}`,
      })),
    );
}
