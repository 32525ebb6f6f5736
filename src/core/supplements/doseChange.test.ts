import { expect, it } from 'vitest';
import { aSupplement } from '../../../test/builders';
import { convertStockAmount, scaleNutrientsToDose } from './doseChange';

const magnesium = aSupplement({ dose: 2, unit: 'g', nutrientsPerDose: { magnesiumMg: 100 } });

it.each([
  ['a doubled dose', { dose: 4 }, { magnesiumMg: 200 }],
  ['a smaller dose in another unit', { dose: 500, unit: 'MG' }, { magnesiumMg: 25 }],
  ['the same dose in another unit', { dose: 2000, unit: 'mg' }, null],
  ['an unrelated unit', { dose: 1, unit: 'scoop' }, null],
  [
    'a dose whose nutrients were edited too',
    { dose: 4, nutrientsPerDose: { magnesiumMg: 150 } },
    null,
  ],
])('scales the nutrients for %s', (_, edits, expected) => {
  expect(scaleNutrientsToDose(magnesium, { ...magnesium, ...edits })).toEqual(expected);
});

it('scales nothing for a supplement without nutrients', () => {
  expect(scaleNutrientsToDose(aSupplement(), aSupplement({ dose: 10 }))).toBeNull();
});

it.each([
  [280, 'g', 'mg', 280_000],
  [1.1, 'g', 'mg', 1100],
  [20, 'capsule', 'Capsules', 20],
  [280, 'g', 'scoop', null],
  [2000, 'g', 'mcg', null],
])('converts a stock of %d %s to %s as %s', (amount, fromUnit, toUnit, expected) => {
  expect(convertStockAmount(amount, fromUnit, toUnit)).toBe(expected);
});
