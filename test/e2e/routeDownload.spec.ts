// Not the shared fixture, which fails a test on the console errors that this one causes.
import { expect, test } from '@playwright/test';

test('Try again recovers a screen whose script failed to download', async ({ page }) => {
  await page.route('**/records-*.js', (route) => route.abort());
  await page.goto('/');
  await page.getByTestId('tab-records').tap();
  await expect(page.getByTestId('screen-error')).toBeVisible();

  await page.unrouteAll();
  await page.getByRole('button', { name: 'Try again' }).tap();
  await expect(page.getByTestId('total-cleared')).toBeVisible();
});
