import { expect, HELSINKI, steady, test } from './support/app';

test('saved places outlast a restart, and become stops while moving', async ({ app, page }) => {
  const searches: string[] = [];
  page.on('request', (request) => request.url().includes('/api?') && searches.push(request.url()));
  await app.open();
  await app.fix(HELSINKI, 0);
  await app.button('Navigate').click();

  await app.button('Set Work').click();
  await page.getByRole('textbox', { name: 'Address' }).fill('Stokcmann');
  await expect(app.button(/^Stockmann\s*Bus stop.*\d m$/)).toBeVisible();
  await app.button(/^Stockmann\s*Department store/).click();

  await page.getByRole('textbox', { name: 'Destination' }).fill(`60°10'33"N 24°57'45"E`);
  await app.button(/^60\.17583°N 24\.96250°E/).click();
  await expect(page.getByText(/^The road ends \d+ m from this place/)).toBeVisible();
  expect(searches).toHaveLength(1);
  await app.button('Save this place').click();
  await app.button('Save under a name').click();
  await page.getByRole('textbox', { name: 'Name' }).fill('Boat');
  await page.keyboard.press('Enter');
  await expect.poll(() => page.evaluate(() => localStorage.getItem('savedPlaces'))).toContain('Boat');

  await page.reload();
  await app.speed.waitFor();
  await app.drive([8, ...steady(15, 2)], 180);
  await app.button('Navigate').click();
  await app.button(/^Boat/).click();

  await app.button('Navigate').click();
  await app.button('Add a stop').click();
  await app.button(/^Work/).click();
  await app.button('Navigate').click();
  await page.getByRole('radio', { name: 'Charging' }).click();
  await app
    .button(/Charging station/)
    .first()
    .click();

  await app.button('Navigate').click();
  await expect(app.button(/^Remove the stop/)).toHaveCount(2);
  await expect(app.button(/^Remove the stop/).last()).toHaveAccessibleName(/Work$/);
  const asked = page.waitForRequest('**/route');
  await app.button('Remove the stop at Work').click();
  expect((await asked).postDataJSON().locations).toHaveLength(3);
  await expect(page.getByTestId('guidance')).toBeVisible();
});
