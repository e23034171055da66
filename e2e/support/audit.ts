import { readFileSync } from "node:fs";
import { expect, type Page } from "@playwright/test";
import { DESKTOP, PHONE } from "./fixtures.ts";

const AXE_SOURCE = readFileSync(new URL(import.meta.resolve("axe-core/axe.min.js")), "utf8");
const WCAG_22_AA = ["wcag2a", "wcag2aa", "wcag21a", "wcag21aa", "wcag22aa"];
const { FULL_AUDIT, SCREENSHOTS } = process.env;
const IS_FULL_MATRIX = Boolean(FULL_AUDIT || SCREENSHOTS);
const VIEWPORTS = IS_FULL_MATRIX ? { phone: PHONE, desktop: DESKTOP } : { phone: PHONE };
const THEMES = IS_FULL_MATRIX ? ["dark", "light"] : ["light"];

async function listViolations(page: Page) {
    // A script tag would break the page's security policy.
    if (!(await page.evaluate(() => "axe" in window))) await page.evaluate(AXE_SOURCE);
    return page.evaluate(async (runOnly) => {
        const { violations } = await window.axe.run({ runOnly, resultTypes: ["violations"] });
        return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
    }, WCAG_22_AA);
}

/**
 * Checks the screen as it stands for sideways scroll and axe violations, on a light phone.
 * FULL_AUDIT checks both sizes in both themes, and SCREENSHOTS also saves their pictures.
 */
export async function auditScreen(page: Page, name: string) {
    const original = page.viewportSize();
    await page.emulateMedia({ reducedMotion: "reduce" });
    for (const [size, viewport] of Object.entries(VIEWPORTS)) {
        await page.setViewportSize(viewport);
        const width = await page.evaluate(() => document.documentElement.scrollWidth);
        expect(width, `${name}-${size} scrolls sideways`).toBeLessThanOrEqual(viewport.width);
        for (const theme of THEMES) {
            const label = `${name}-${size}-${theme}`;
            await page.evaluate((value) => {
                document.documentElement.dataset.theme = value;
                // axe reports a control that is scrolled under the sticky top bar as too small.
                window.scrollTo(0, 0);
            }, theme);
            if (SCREENSHOTS)
                await page.screenshot({ path: `${SCREENSHOTS}/${label}.png`, fullPage: true });
            expect(await listViolations(page), label).toEqual([]);
        }
    }
    await page.setViewportSize(original);
}
