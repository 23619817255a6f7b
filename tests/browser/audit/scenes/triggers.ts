import type { Scene } from "../scene";

const scene = (name: string, testIds: string[]): Scene => ({
  name: `triggers: ${name}`,
  screen: "Triggers",
  async open(phone) {
    for (const testId of ["tab-account", "open-triggers", ...testIds]) await phone.tap(testId);
  },
});

export const scenes: Scene[] = [
  scene("mailed, with every fold open", [
    "shipping-fbm",
    "fold-costs",
    "fold-watch-list",
    "fold-judging",
  ]),
  scene("a tier above the ceiling", ["shipping-fba", "add-tier", "add-tier"]),
];
