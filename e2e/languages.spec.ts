import type { Page } from '@playwright/test';
import arabic from '../src/i18n/catalogues/ar';
import german from '../src/i18n/catalogues/de';
import { chooseOption, fillFields, pressButton } from './support/app';
import { waitForAutosave } from './support/autosave';
import { findOverflowingTexts } from './support/overflow';
import { sharePdf } from './support/pdf';
import { tourScreens } from './support/screenTour';
import { expect, test } from './support/test';

/** Starts the app, waits until it shows German, and counts the catalogues in its scripts. */
async function countCataloguesLoadedForGerman(page: Page) {
  // The listener starts no asynchronous work, which would fail the test by outliving it.
  const requestUrls = [];
  page.on('request', (request) => requestUrls.push(request.url()));
  await page.goto('/');
  await expect(page.getByText(`${german.common.cycleTime} · 0,0 s`)).toBeVisible();
  // The editor's script is the last that startup loads.
  await pressButton(page, german.calculator.addTool);
  await expect(page.getByRole('dialog')).toBeVisible();

  const scriptTexts = await Promise.all(
    requestUrls
      .filter((url) => url.endsWith('.js'))
      .map(async (url) => (await page.request.get(url)).text()),
  );
  // Each catalogue defines this key once, and other code only names it in a string.
  return scriptTexts.join().split('untitledJob:').length - 1;
}

async function chooseGermanInSettings(page: Page) {
  await page.goto('/');
  await pressButton(page, 'Settings');
  await pressButton(page, 'Language: Auto');
  await chooseOption(page, 'Deutsch');
}

test.describe('on a German device', () => {
  test.use({ locale: 'de-DE' });

  test('the app starts in German and loads no other language', async ({ page }) => {
    expect(await countCataloguesLoadedForGerman(page)).toBe(1);
  });
});

test.describe('on an Arabic device', () => {
  test.use({ locale: 'ar-EG', viewport: { width: 320, height: 640 } });

  test('the layout runs right to left, with Latin digits', async ({ page }) => {
    await page.goto('/');
    const addButton = await page.getByLabel(arabic.calculator.addTool).boundingBox();
    expect(addButton.x).toBeLessThan(100);
    await expect(page.getByTestId('cycle-time')).toContainText('00:00');
  });

  test('no text overflows any screen', async ({ page }) => {
    await page.goto('/');
    await tourScreens({
      page,
      text: arabic,
      inspectScreen: async (name) =>
        expect.soft(await findOverflowingTexts(page), name).toEqual([]),
    });
  });
});

test('a language chosen in Settings applies at once', async ({ page }) => {
  await chooseGermanInSettings(page);
  await expect(page.getByText(german.settings.maxRpm)).toBeVisible();
});

test('a language chosen in Settings is the only one that the next start loads', async ({
  page,
}) => {
  await chooseGermanInSettings(page);
  await waitForAutosave(page);
  expect(await countCataloguesLoadedForGerman(page)).toBe(1);
});

test('a quote prints in its own language while the app stays in English', async ({ page }) => {
  await page.goto('/');
  await pressButton(page, 'Try an example job');
  await pressButton(page, 'Quote');
  await fillFields(page, { 'Hourly rate': 75 });
  await pressButton(page, /^Customer and part/);
  await pressButton(page, /^Quote language/);
  await chooseOption(page, 'Deutsch');
  await pressButton(page, 'Back');
  await pressButton(page, 'Customer quote');
  expect((await sharePdf(page)).text).toContain(german.documents.quotation.validUntil);
});
