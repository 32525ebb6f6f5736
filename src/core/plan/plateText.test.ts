import { expect, it } from 'vitest';
import { aPerson, format } from '../../../test/builders';
import { formatExtraFatExample, listPlateLines } from './plateText';

it.each([
  [{ excludedAllergens: ['treeNut'] }, '8 g olive oil or 53 g avocado'],
  [{ excludedFoodIds: ['usda-04053'] }, '16 g almonds or 53 g avocado'],
])('the extra-fat example respects %j', (exclusions, expected) => {
  expect(formatExtraFatExample(7.8, [aPerson(), aPerson(exclusions)], format)).toBe(expected);
});

const aPlate = (name, amount, eatingOut = false) => ({
  person: aPerson({ id: name, name }),
  amount,
  eatingOut,
  blocks: { protein: amount, carb: amount, fat: amount },
});

it('gives each of four persons a line, even with equal portions', () => {
  const plates = ['Ann', 'Bob', 'Cy', 'Di'].map((name) => aPlate(name, 3));
  expect(listPlateLines(plates).map(({ label }) => label)).toEqual(['Ann', 'Bob', 'Cy', 'Di']);
});

it('shares a line between equal portions in a household of five', () => {
  const plates = [
    aPlate('Ann', 3),
    aPlate('Bob', 5),
    aPlate('Cy', 3, true),
    aPlate('Di', 2),
    aPlate('Ed', 3),
  ];
  expect(listPlateLines(plates).map(({ label, blocks }) => [label, blocks.protein])).toEqual([
    ['Ann and Ed, each', 3],
    ['Bob', 5],
    ['Cy (eating out)', 3],
    ['Di', 2],
  ]);
});
