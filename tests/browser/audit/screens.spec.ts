import { mkdirSync, readdirSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "../support";
import { contactSheet } from "../support/contact-sheet";
import { inspectLayout, inspectSemantics } from "./inspect";
import type { Scene } from "./scene";
import { showView, VIEWS } from "./views";

const filesIn = (path: string) => readdirSync(new URL(path, import.meta.url));

const scenes: Scene[] = [];
for (const file of filesIn("scenes/")) scenes.push(...(await import(`./scenes/${file}`)).scenes);

test("every screen has a scene", () => {
  const screens = filesIn("../../../src/frontend/app/").flatMap(
    (file) => /^(\w+)\.tsx$/.exec(file)?.[1]?.toLowerCase() ?? [],
  );
  const audited = scenes.map((scene) => scene.screen?.toLowerCase());
  expect(screens.filter((screen) => !audited.includes(screen))).toEqual([]);
});

for (const scene of scenes) {
  test(`audit: ${scene.name}`, async ({ openPhone }) => {
    const phone = await openPhone({ reducedMotion: "reduce", ...scene.phone });
    const page = (await scene.open(phone)) ?? phone.page;
    if (scene.screen) {
      const route = async () => (await page.title()).replaceAll(" ", "").split("·")[0];
      await expect.poll(route).toBe(scene.screen);
    }
    await expect(page.getByTestId("loading-state").filter({ visible: true })).toHaveCount(0);
    await page.mouse.move(0, 0);

    const viewsByFault = new Map<string, string[]>();
    const pictures: Buffer[] = [];
    for (const view of VIEWS) {
      await showView(page, view);
      const findings = await inspectLayout(page);
      // Roles and names are the same in every view, and axe is the slow part.
      if (view === VIEWS.at(-1)) findings.push(...(await inspectSemantics(page)));
      for (const fault of new Set(findings.map(({ rule, detail }) => `${rule}: ${detail}`))) {
        viewsByFault.set(fault, [...(viewsByFault.get(fault) ?? []), view.name]);
      }
      if (process.env.SHOTS_DIR) pictures.push(await page.screenshot());
    }

    if (process.env.SHOTS_DIR) {
      mkdirSync(process.env.SHOTS_DIR, { recursive: true });
      const file = `${scene.name.toLowerCase().replace(/\W+/g, "-")}.png`;
      await (await contactSheet(pictures)).toFile(join(process.env.SHOTS_DIR, file));
    }
    expect([...viewsByFault].map(([fault, views]) => `${fault} (${views.join(", ")})`)).toEqual([]);
  });
}
