import { pressButton } from './support/app';
import { expect, test } from './support/test';

test('SQLite starts to load before the shared bundle has arrived', async ({ context, page }) => {
  const sqliteRequest = context.waitForEvent('request', (request) =>
    request.url().endsWith('.wasm'),
  );
  await page.route(/__common-/, async (route) => {
    await sqliteRequest;
    await route.continue();
  });

  await page.goto('/');

  await expect(page.getByTestId('cycle-time')).toHaveText('00:00');
});

test('a tap on + before the editor has loaded opens it on arrival', async ({ page }) => {
  const editorRoute = new Promise((resolve) => void page.route(/animatedComponents-/, resolve));
  await page.goto('/');
  await pressButton(page, 'Add tool');

  await (await editorRoute).continue();

  await expect(page.getByRole('dialog')).toBeVisible();
});
