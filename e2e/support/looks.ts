import { join } from "node:path";
import AxeBuilder from "@axe-core/playwright";
import { expect, type Locator, type Page } from "@playwright/test";
import sharp from "sharp";

const SCHEMES = ["dark", "light"] as const;

async function showScheme(page: Page, colorScheme: (typeof SCHEMES)[number]) {
  await page.emulateMedia({ colorScheme });
  await page.evaluate(
    () => new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn))),
  );
}

/** Saves NAME-light.png and NAME-dark.png in the folder that SCREENSHOTS names. Does nothing without it. */
export async function photograph(page: Page, name: string) {
  const folder = process.env.SCREENSHOTS;
  if (!folder) return;
  for (const scheme of SCHEMES) {
    await showScheme(page, scheme);
    await expect(
      page.locator(":is(.maplibregl-map, [data-testid=course-map] > *)[aria-busy=true]:visible"),
    ).toHaveCount(0);
    await page.screenshot({ path: join(folder, `${name}-${scheme}.png`) });
  }
}

/** Holds what is on screen to WCAG 2.2 AA. */
export async function expectAccessible(page: Page) {
  const { violations } = await new AxeBuilder({ page })
    .withTags(["wcag2a", "wcag2aa", "wcag21a", "wcag21aa", "wcag22aa"])
    // The default mode opens a second page for frames, and these pages have none.
    .setLegacyMode()
    .analyze();
  expect(violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`))).toEqual([]);
}

/** Fails on text that runs off the side of the screen or out of its box. An ellipsis is deliberate, and passes. */
export async function expectNoClipping(page: Page) {
  const findClipped = () =>
    [
      ...document.querySelectorAll<HTMLElement>(
        "[dir=auto]:not(input, textarea, [aria-hidden=true], [aria-hidden=true] *)",
      ),
    ]
      .filter((text) => {
        const { left, right, width } = text.getBoundingClientRect();
        const spills =
          text.scrollWidth > text.clientWidth + 1 && getComputedStyle(text).textOverflow !== "ellipsis";
        return width > 0 && (spills || left < -1 || right > innerWidth + 1);
      })
      .map(({ textContent }) => textContent);
  await expect.poll(() => page.evaluate(findClipped)).toEqual([]);
}

/** How many pixels on screen are within a shade of a colour such as "#ea580c". */
export async function countPixels(page: Page, color: string) {
  const wanted = Buffer.from(color.slice(1), "hex");
  const pixels = await sharp(await page.screenshot())
    .removeAlpha()
    .raw()
    .toBuffer();
  let count = 0;
  for (let at = 0; at < pixels.length; at += 3) {
    if (wanted.every((level, channel) => Math.abs(pixels[at + channel]! - level) <= 2)) count++;
  }
  return count;
}

export async function review(page: Page, name: string) {
  await photograph(page, name);
  await expectNoClipping(page);
  await expectAccessible(page);
}

/** At 390×844 and at 320×640, where all of `inSight` must show with no scroll. `scrollTo` is a test id. */
export async function reviewBothSizes(
  page: Page,
  name: string,
  { scrollTo, inSight = [] }: { scrollTo?: string; inSight?: Locator[] } = {},
) {
  const show = () => scrollTo && page.getByTestId(scrollTo).last().scrollIntoViewIfNeeded();
  await show();
  await review(page, name);
  await page.setViewportSize({ width: 320, height: 640 });
  await show();
  await photograph(page, `${name}-small`);
  await expectNoClipping(page);
  for (const part of inSight) await expect(part).toBeInViewport({ ratio: 0.99 });
  await page.setViewportSize({ width: 390, height: 844 });
}

/** Also spares tests that never look at the map the cost of drawing it in software. */
export function denyWebGl(page: Page) {
  return page.addInitScript(() => (HTMLCanvasElement.prototype.getContext = () => null));
}
