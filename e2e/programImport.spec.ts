import type { Page } from '@playwright/test';
import {
  createSurfacingProgram,
  MAIN_CHANNEL_PROGRAM,
  SUB_CHANNEL_PROGRAM,
  UNITLESS_PROGRAM,
} from '../test/fixtures/importPrograms';
import { chooseOption, pressButton } from './support/app';
import { waitForAutosave } from './support/autosave';
import { downloadFile, loadProject, uploadFile } from './support/projects';
import { expect, test } from './support/test';

async function openProgram(page: Page, text: string) {
  await page.goto('/');
  await pressButton(page, 'Import NC program');
  await uploadFile(page, 'Choose a file', text);
}

test('imported cards survive save, export, import on another device and a restart', async ({
  page,
  persistentBrowser,
}) => {
  await openProgram(page, MAIN_CHANNEL_PROGRAM + SUB_CHANNEL_PROGRAM);
  await pressButton(page, 'Add to job');
  await pressButton(page, 'Projects');
  await pressButton(page, 'Save current as…');
  await pressButton(page, 'Save');
  await pressButton(page, 'Actions: FRONT');
  const exportedFile = await downloadFile(page, 'Export file');

  const otherPage = await persistentBrowser.launch();
  await pressButton(otherPage, 'Projects');
  await uploadFile(otherPage, 'Import file', exportedFile.text);
  await loadProject(otherPage, 'FRONT');
  await expect(otherPage.getByTestId('cycle-time')).toHaveText('00:45');
  await waitForAutosave(otherPage);
  await persistentBrowser.kill();
  const restartedPage = await persistentBrowser.launch();

  await expect(restartedPage.getByTestId('cycle-time')).toHaveText('00:45');
  await expect(restartedPage.getByTestId('card')).toHaveCount(3);
});

test('an answer changes how the program is read', async ({ page }) => {
  await openProgram(page, UNITLESS_PROGRAM);
  const drillRow = page.getByRole('button', { name: /^T2 DRILL/ });

  await chooseOption(page, /^Inches/);

  // 0.1 in/rev at 1000 rpm.
  await expect(drillRow).toContainText('2540 mm/min');
});

test('the backplot of a large program has far fewer points than the program', async ({ page }) => {
  await openProgram(page, createSurfacingProgram(100_000));

  const pathData = await page
    .getByRole('img', { name: 'Backplot' })
    .locator('path')
    .getAttribute('d');

  const pointCount = pathData.split('L').length;
  expect(pointCount).toBeGreaterThan(500);
  expect(pointCount).toBeLessThan(20_000);
});

test('Cancel stops a long timing and leaves the job empty', async ({ page }) => {
  // The subprogram's 20,000 blocks run 999 times.
  const subprogram = createSurfacingProgram(20_000)
    .replace('T1 M6 (BALL)', '')
    .replace('M30', 'M99');
  await openProgram(page, `O1\nT1 M6\nM98 P2 L999\nM30\nO2\n${subprogram}`);
  await expect(page.getByRole('progressbar', { name: 'Timing the program…' })).toBeVisible();

  await pressButton(page, 'Cancel');
  await expect(page.getByRole('button', { name: 'Choose a file' })).toBeVisible();
  await pressButton(page, 'Back');

  await expect(page.getByTestId('cycle-time')).toHaveText('00:00');
});
