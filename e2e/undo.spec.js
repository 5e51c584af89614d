import { expect, test } from './support/phone';
import { photo } from './support/photos';
import { startInTrip } from './support/seed';

test('undoing the delete of a trip shows its cover photo again', async ({ app }) => {
  await startInTrip(app, [{ cover: await photo(app, 600, 400) }], { premium: true });
  const shown = app.page.locator('img[src^="blob:"]').first();
  await expect(shown).toBeAttached();
  await app.askToDeleteTrip();
  await app.answer('Delete');
  await expect(app.text('No trips yet')).toBeVisible();
  await app.page.getByRole('button', { name: 'Undo' }).click();

  // The address is read anew, since the browser can still show a picture that it remembers.
  const widthAt = async ({ src }) =>
    (await createImageBitmap(await (await fetch(src)).blob())).width;
  expect(await shown.evaluate(widthAt)).toBe(600);
});
