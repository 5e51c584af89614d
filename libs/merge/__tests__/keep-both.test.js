import fc from 'fast-check';

import { bothNotes, differingLines, joinNotes } from '../keep-both';

test.each([
  ['Pack\nHat', 'Pack\nBoots', 'Pack\nHat\nBoots'],
  ['A\nMine\nZ', 'First\nA\nTheirs\nZ', 'First\nA\nMine\nTheirs\nZ'],
  ['- [x] Visa\n- [ ] Hat', '- [ ] Visa\n- [x] Hat\n- [ ] Map', '- [x] Visa\n- [x] Hat\n- [ ] Map'],
  ['Tea\n\nTea', 'Tea\n\nTea\n\nTea', 'Tea\n\nTea\n\nTea'],
])('joins %j and %j', (mine, theirs, both) => expect(joinNotes(mine, theirs)).toBe(both));

test('each line comes as often as the side that has it most', () => {
  const lines = fc.array(fc.constantFrom('', 'a', 'b', 'c', '- [x] a'), { minLength: 1 });
  const count = (all, line) => all.filter((each) => each === line).length;
  fc.assert(
    fc.property(lines, lines, (mine, theirs) => {
      const both = joinNotes(mine.join('\n'), theirs.join('\n')).split('\n');
      for (const line of [...mine, ...theirs]) {
        expect(count(both, line)).toBe(Math.max(count(mine, line), count(theirs, line)));
      }
    }),
    { seed: 1 },
  );
});

test('both are offered only for two notes that fit in one', () => {
  const conflict = (field, mine, theirs) => ({
    list: 'items',
    fields: [field],
    mine: { [field]: mine },
    theirs: { [field]: theirs },
  });
  expect(bothNotes(conflict('note', 'a'.repeat(1000), 'b'.repeat(999)))).toHaveLength(2000);
  expect(bothNotes(conflict('note', 'a'.repeat(1000), 'b'.repeat(1000)))).toBeNull();
  expect(bothNotes(conflict('note', 'a', null))).toBeNull();
  expect(bothNotes(conflict('title', 'a', 'b'))).toBeNull();
});

test('a line with another tick is a differing line', () => {
  expect(differingLines('Pack\n- [x] Hat\nMap', 'Pack\n- [ ] Hat')).toBe('- [x] Hat\nMap');
});
