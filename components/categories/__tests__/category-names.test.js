import { categoryLabel } from '@/components/categories/category-names';
import { setAppLanguage } from '@/libs/language';

afterAll(() => setAppLanguage('en'));

test.each([
  [{ name: 'Food', isDefault: true }, 'Essen'],
  [{ name: 'Street food', isDefault: true }, 'Street food'],
  [{ name: 'constructor', isDefault: true }, 'constructor'],
  [{ name: 'Food', isDefault: false }, 'Food'],
])('in German, %j is shown as %s', (category, shown) => {
  setAppLanguage('de');
  expect(categoryLabel(category)).toBe(shown);
});
