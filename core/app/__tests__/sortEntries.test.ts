import { inNameOrder } from '../../nameOrder';
import { sortEntries } from '../sortEntries';

const entry = (name, more = {}) => ({ name, isFolder: false, size: 0, modifiedMs: 0, ...more });
const sorted = (entries, sortKey, sortAsc) =>
  sortEntries(
    inNameOrder(entries, ({ name }) => name),
    { sortKey, sortAsc },
  ).map(({ name }) => name);

test('names sort as people read them', () => {
  const names = ['a.jpg', 'a (2).jpg', 'a (10).jpg', 'B.txt', 'École', 'edge', 'Zoo', 'яблоко'];
  const entries = names.toReversed().map((name) => entry(name));
  expect(sorted(entries, 'name', true)).toEqual(names);
  expect(sorted(entries, 'name', false)).toEqual(names.toReversed());
});

test.each([
  ['size', true, ['z', 'b', 'c', 'a']],
  ['size', false, ['z', 'a', 'b', 'c']],
  ['date', true, ['z', 'c', 'a', 'b']],
  ['date', false, ['z', 'b', 'a', 'c']],
])('by %s (ascending: %s), folders come first and ties go by name', (key, isAscending, names) => {
  const entries = [
    entry('c', { size: 1, modifiedMs: 1 }),
    entry('b', { size: 1, modifiedMs: 3 }),
    entry('z', { isFolder: true, modifiedMs: 2 }),
    entry('a', { size: 6_000_000_000, modifiedMs: 2 }),
  ];
  expect(sorted(entries, key, isAscending)).toEqual(names);
});

test('by Added, the last arrival is first, whatever its own date, and above older folders', () => {
  const entries = [
    entry('Trips', { isFolder: true, createdMs: 2 }),
    entry('a new photo', { modifiedMs: 9, createdMs: 1 }),
    entry('an old scan', { modifiedMs: 1, createdMs: 3 }),
  ];
  expect(sorted(entries, 'added', false)).toEqual(['an old scan', 'Trips', 'a new photo']);
  expect(sorted(entries, 'added', true)).toEqual(['a new photo', 'Trips', 'an old scan']);
});
