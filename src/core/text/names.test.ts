import { expect, test } from 'vitest';
import { sortByName } from './names';

const sortNames = (names) => sortByName(names.map((name) => ({ name }))).map(({ name }) => name);

test('names sort without regard to case or accents', () => {
  expect(sortNames(['Zoë', 'émile', 'Eva', 'adam'])).toEqual(['adam', 'émile', 'Eva', 'Zoë']);
});

test('numbers in names sort by value', () => {
  expect(sortNames(['Client 10', 'Client 2'])).toEqual(['Client 2', 'Client 10']);
});
