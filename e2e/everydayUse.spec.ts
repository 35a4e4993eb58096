import { expect, HELSINKI, test } from './support/app';

test('the first screen shows its buttons on the smallest phone, either way up', async ({ app, page }) => {
  await page.goto('/');
  for (const [width, height] of [
    [320, 568],
    [568, 320],
  ] as const) {
    await page.setViewportSize({ width, height });
    await expect(app.button('Allow location')).toBeInViewport({ ratio: 0.99 });
    await expect(app.button('Try a demo drive')).toBeInViewport({ ratio: 0.99 });
  }
});

test('a double tap stops at the control that it began on', async ({ app, page }) => {
  await page.setViewportSize({ width: 568, height: 320 });
  await app.open({ settings: { transmission: 'manual' } });
  await app.button('Shift up').dblclick();
  await expect(app.gear).toHaveText('3');

  await app.button('Try a demo').click();
  await app.button('End demo').dblclick();
  await app.button('Start trip').dblclick();
  await app.button('Stop trip').dblclick();
  await app.button('Cancel').click();
  await expect(app.button('Stop trip')).toBeVisible();
});

test('a switch turns with a tap on its words too', async ({ app, page }) => {
  await app.open();
  await app.tab('Settings');
  const warning = page.getByRole('switch', { name: 'Speed warning' });
  await page.getByText('A red flash and a chime').tap();
  await expect(warning).toBeChecked();
  await warning.tap();
  await expect(warning).not.toBeChecked();
});

test('a demo during a trip is refused in view, until the trip stops', async ({ app, page }) => {
  await app.open();
  await app.button('Start trip').click();
  await app.tab('Settings');
  await app.button('Open a drive file').scrollIntoViewIfNeeded();
  await expect(app.button('Try a demo drive')).toBeDisabled();
  await expect(page.getByText('Stop your trip first')).toBeInViewport({ ratio: 0.99 });
  await app.tab('Trips');
  await expect(page.getByText('Your trip is recording')).toBeVisible();
  await app.tab('Dashboard');
  await app.stopTrip();
  await app.tab('Settings');
  await expect(app.button('Try a demo drive')).toBeEnabled();
  await expect(page.getByText('Stop your trip first')).toHaveCount(0);
});

test('Back from a route leads to the results', async ({ app, page }) => {
  await app.open();
  await app.fix(HELSINKI, 0);
  await app.button('Navigate').click();
  await page.getByRole('textbox', { name: 'Destination' }).fill('Stockmann');
  await app.button(/^Stockmann Roof/).click();
  await expect(app.button(/^Start$/)).toBeVisible();
  await app.button('Back').click();
  await expect(app.button(/^Stockmann Roof/)).toBeVisible();
  await app.button('Back').click();
  await expect(app.speed).toBeVisible();
});
