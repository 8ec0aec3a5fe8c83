import { expect, expectAccessible, test } from './testing/fixtures';
import { everyScreen, seedTour } from './testing/tour';

/** Text that reaches past the window's edge, outside anything that scrolls sideways. Runs in the page. */
function clippedText() {
  const scrollsSideways = (element) =>
    element &&
    (/auto|scroll/.test(getComputedStyle(element).overflowX) || scrollsSideways(element.parentElement));
  return [...document.querySelectorAll('[dir="auto"]')]
    .filter((text) => text.checkVisibility({ visibilityProperty: true }) && !scrollsSideways(text))
    .filter((text) => text.getBoundingClientRect().right > window.innerWidth + 1)
    .map((text) => text.textContent);
}

for (const [locale, colorScheme] of [
  ['en-GB', 'light'],
  ['pt-PT', 'dark'],
]) {
  test(`every screen fits 360 px, is translated and passes axe in ${locale}, ${colorScheme}`, async ({
    site,
    open,
  }, testInfo) => {
    test.setTimeout(600_000);
    const { user, ids } = await seedTour(site);
    const options = { locale, colorScheme, viewport: { width: 360, height: 740 } };
    const [member, visitor] = [await open(user, null, options), await open(null, null, options)];
    for (const [index, { path, needsSignIn, alerts }] of everyScreen(ids).entries()) {
      await test.step(path, async () => {
        const page = needsSignIn ? member : visitor;
        await page.goto(path, { waitUntil: 'networkidle' });
        await expect(page.getByRole('heading').first()).toBeVisible();
        await expect(page.getByRole('progressbar')).toHaveCount(0);
        await page.screenshot({ path: testInfo.outputPath(`${String(index).padStart(2, '0')}.png`) });
        expect.soft(await page.getByRole('alert').allInnerTexts(), path).toHaveLength(alerts);
        expect.soft(await page.evaluate(clippedText), path).toEqual([]);
        expect
          .soft(await page.locator('body').innerText(), path)
          .not.toMatch(/{{|undefined|NaN|^[a-z]+\.[a-zA-Z_.]+$/m);
        await expectAccessible(page);
      });
    }
  });
}
