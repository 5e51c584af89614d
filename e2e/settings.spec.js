import { expect, test } from './support/phone';
import { backupOf } from './support/seed';

const names = (app) => app.button(/^(?!Back|Add category)/);

test('categories are added and renamed, and a name is taken in any case', async ({ app }) => {
  await app.tap('Settings');
  await app.tap('Categories');
  await app.tap('Add category');
  await app.field('Name').fill('Еда');
  await app.role('radio', 'gift').click();
  await app.save();
  await app.tap('Other');
  await app.field('Name').fill(' еДА ');
  await expect(app.text('There is already a category called “Еда”.')).toBeVisible();
  await app.field('Name').fill('Odds and ends');
  await app.save();
  await app.page.reload();
  await expect(names(app)).toContainText([
    'Lodging',
    'Transport',
    'Food',
    'Activities',
    'Shopping',
    'Odds and ends',
    'Еда',
  ]);
  await app.tap('Еда');
  await expect(app.role('radio', 'gift')).toBeChecked();
});

test('deleting a category in use asks where its expenses go, and the last one stays', async ({
  app,
}) => {
  const expenses = [{ amountMinor: 500, categoryId: 'Food' }];
  await app.restore(backupOf([{ expenses }, { title: 'Porto', expenses }]));
  await app.page.goto('/categories');
  await app.tap('Food');
  await app.tap('Delete category');
  await expect(app.dialog).toContainText('2 expenses across all trips');
  await app.dialog.getByRole('radio', { name: 'Other' }).click();
  await app.answer('Move and delete');
  for (const name of ['Lodging', 'Transport', 'Activities', 'Shopping']) {
    await app.tap(name);
    await app.tap('Delete category');
    await app.answer('Delete');
  }
  await expect(names(app)).toContainText(['Other']);
  await app.tap('Other');
  await expect(app.text('The last category cannot be deleted.')).toBeVisible();
  await app.page.goto('/trip/trip-1/budget');
  await expect(app.role('group', 'EUR by category')).toContainText('Other€5.00');
});

test('reminder times start at their defaults, and keep a change', async ({ app }) => {
  await app.tap('Settings');
  await expect(app.text('Sunday, 10:00')).toBeVisible();
  await app.tap(/^Nightly reminder 20:00/);
  await app.field('Nightly reminder time').fill('');
  await expect(app.text('Enter a time.')).toBeVisible();
  await app.field('Nightly reminder time').fill('21.30');
  await app.role('radio', 'Friday').click();
  await app.save();
  await app.page.reload();
  await expect(app.text('21:30')).toBeVisible();
  await expect(app.text('Friday, 10:00')).toBeVisible();
});

test('a trip can be made with the keyboard alone, which never strays under the top screen', async ({
  app,
}) => {
  const { keyboard } = app.page;
  async function pressWithKeyboard(control) {
    await expect(control).toBeEnabled();
    for (
      let stops = 0;
      !(await control.evaluate((element) => element === document.activeElement));
      stops += 1
    ) {
      expect(stops).toBeLessThan(80);
      await keyboard.press('Tab');
      await expect(app.page.locator('[aria-hidden=true] :focus')).toHaveCount(0);
    }
    await keyboard.press('Enter');
  }
  await pressWithKeyboard(app.button('Create trip'));
  await expect(app.field('Title')).toBeFocused();
  await keyboard.type('Sintra');
  await pressWithKeyboard(app.button(/25 May 2027$/));
  await pressWithKeyboard(app.button(/^Home currency/));
  await expect(app.dialog.getByRole('textbox')).toBeInViewport();
  await keyboard.press('Escape');
  await expect(app.dialog).toHaveCount(0);
  await pressWithKeyboard(app.button('Save'));
  await pressWithKeyboard(app.role('tab', 'Budget'));
  await pressWithKeyboard(app.button('Add expense'));
  await expect(app.field('Amount')).toBeFocused();
  await keyboard.type('5\n');
  await expect(app.role('group', 'Unbudgeted GBP')).toContainText('£5.00');
});
