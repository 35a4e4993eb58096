import { expect, steady, test } from './support/app';

test('acceptance 1: fresh install, permission denied', async ({ app, page, context }) => {
  await context.grantPermissions([]);
  await page.goto('/');
  await expect(page.getByText('obey the law')).toBeVisible();
  await expect(app.page.getByText(/leaves the phone only .* streets/)).toBeVisible();
  await app.button('Allow location').click();
  await expect(app.button('Open settings')).toBeVisible();
  await app.button('Continue without location').click();

  await expect(app.speed).toHaveText('--');
  await expect(app.button('Open settings')).toBeVisible();

  await context.grantPermissions(['geolocation']);
  await expect(app.button('Open settings')).toBeHidden();
  await app.drive(steady(50, 4));
  await expect(app.speed).toHaveText('50');
});

test('acceptance 3: speed smoothing', async ({ app, page }) => {
  await app.open({ fastClock: true });
  await app.drive(steady(72, 5));
  await expect(app.speed).toHaveText('72');

  await app.tab('Settings');
  await page.getByRole('radio', { name: 'mph' }).click();
  await app.tab('Dashboard');
  await app.drive(steady(72, 2));
  await expect(app.speed).toHaveText('45');
});

test('one tap on a fresh install starts the demo drive', async ({ app, page }) => {
  await page.goto('/');
  await app.button('Try a demo drive').click();
  await expect(app.speed).toHaveText(/^[2-9]\d$/);
});
