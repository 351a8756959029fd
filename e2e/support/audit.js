import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { expect } from "./test.js";

const TOUCH_TARGET = 44;
const AXE = readFileSync(createRequire(import.meta.url).resolve("axe-core/axe.min.js"), "utf8");

/** Runs in the page. A timeline's bar is as wide as its time, and a link in a sentence as high as its line. */
function smallTargets(minimum) {
  const controls = document.querySelectorAll(
    'button, input, textarea, a[href], [role="button"], [role="link"], [role="tab"], [role="checkbox"], [role="radio"]',
  );
  return [...controls].flatMap((control) => {
    const { width, height } = control.getBoundingClientRect();
    if (width === 0 || control.closest('[inert], [aria-hidden="true"]')) return [];
    if (getComputedStyle(control).display === "inline") return [];
    const isBar = control.dataset.testid?.startsWith("block-");
    const name = control.getAttribute("aria-label") ?? control.textContent;
    return Math.round(isBar ? height : Math.min(width, height)) < minimum
      ? [`“${name}” is ${Math.round(width)} × ${Math.round(height)}`]
      : [];
  });
}

/** Fails the test, without stopping it, for a serious accessibility fault, a small control or an untranslated key. */
export async function audit(page, name) {
  await expect(page.getByLabel(/^(Loading|Wird geladen)…$/)).toHaveCount(0);
  for (const frame of page.frames())
    if (!(await frame.evaluate(() => "axe" in window))) await frame.evaluate(AXE);
  const violations = await page.evaluate(
    async () => (await window.axe.run({ resultTypes: ["violations"] })).violations,
  );
  const serious = violations
    .filter(({ impact }) => impact === "serious" || impact === "critical")
    .flatMap(({ id, nodes }) =>
      nodes
        .slice(0, 2)
        .map(({ html, failureSummary }) => `${id}: ${html.slice(0, 200)} ${failureSummary}`),
    );
  const leftovers =
    (await page.locator("body").innerText()).match(
      /\{\{\w+\}\}|\b[a-z]+\.[a-z]+[A-Z]\w*|\bundefined\b|\bNaN\b/g,
    ) ?? [];
  expect
    .soft([...serious, ...(await page.evaluate(smallTargets, TOUCH_TARGET)), ...leftovers], name)
    .toEqual([]);
}
