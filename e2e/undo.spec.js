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

test('two swiped deletes each keep an Undo in view', async ({ app }) => {
  await startInTrip(app, [{ items: [{ title: 'A' }, { title: 'B' }, { title: 'C' }] }]);
  for (const title of ['A', 'B']) {
    await app.drag(app.button(title), { x: -200, y: 0 });
    await app.tap('Delete');
    await expect(app.role('checkbox', title)).toHaveCount(0);
  }
  const undo = app.page.getByRole('button', { name: 'Undo' });
  await expect(undo).toHaveCount(2);
  await undo.first().click();
  await expect(undo).toHaveCount(1);
  await undo.click();
  await expect.poll(() => app.readInOrder(app.role('checkbox'))).toEqual(['A', 'B', 'C']);
});

test('a toast stands just above the bars of whichever screen is on top', async ({ app }) => {
  await startInTrip(app, [{ items: [{ title: 'A' }] }], { premium: true });
  await app.drag(app.button('A'), { x: -200, y: 0 });
  await app.tap('Delete');
  // A toast stays for as long as it has the focus, and a dispatched click leaves the focus there.
  const undo = app.page.getByRole('button', { name: 'Undo' });
  await undo.focus();
  async function expectToastAbove(control) {
    const gap = async () => {
      const toast = await app.page.getByRole('status').filter({ has: undo }).boundingBox();
      return (await control.boundingBox()).y - toast.y - toast.height;
    };
    await expect.poll(async () => Math.abs((await gap()) - 12)).toBeLessThan(8);
  }

  await expectToastAbove(app.button('Add plan'));
  await app.role('tab', 'Notes').dispatchEvent('click');
  await expectToastAbove(app.role('tab', 'Notes'));
  await app.role('tab', 'Budget').dispatchEvent('click');
  await app.button('Budgets').dispatchEvent('click');
  await expectToastAbove(app.button('Add budget'));
});
