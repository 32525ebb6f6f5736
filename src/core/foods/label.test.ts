import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { aFood, itemsOf, MEAL_D_FOODS } from '../../../test/builders';
import { createLabel } from '../../../test/createLabel';
import { netCarbs100 } from '../nutrition/food';
import { pral100, pralVerdict } from '../nutrition/pral';
import { computeTotals } from '../nutrition/totals';
import {
  convertFromLabel,
  convertToLabel,
  findExpectedEnergy,
  getDefaultLabelKind,
  isLikelyEuLabel,
} from './label';

describe('label kinds', () => {
  test.each([
    ['eu', 7],
    ['us', 24],
  ] as const)('%s with %d g carbohydrate and 17 g fibre gives 7 g net', (kind, carbs) => {
    expect(netCarbs100(convertFromLabel(createLabel({ kind, carbs, fibre: 17 })))).toBe(7);
  });

  test('carbs100 includes the fibre of an EU label', () => {
    expect(convertFromLabel(createLabel({ kind: 'eu', carbs: 7, fibre: 17 })).carbs100).toBe(24);
  });

  test.each([
    ['US', 'us'],
    ['CA', 'us'],
    ['GB', 'eu'],
    ['IT', 'eu'],
    ['AU', 'eu'],
  ])('region %s defaults to %s', (region, expected) => {
    expect(getDefaultLabelKind(region)).toBe(expected);
  });

  test.each([
    ['us', 7, true],
    ['us', 17, false],
    ['eu', 7, false],
  ] as const)(
    '%s with %d g carbohydrate and 17 g fibre is queried: %s',
    (kind, carbs, expected) => {
      expect(isLikelyEuLabel(createLabel({ kind, carbs, fibre: 17 }))).toBe(expected);
    },
  );
});

describe('per serving', () => {
  test('24 g protein in a 36 g scoop is 66.7 per 100 g', () => {
    expect(convertFromLabel(createLabel({ servingG: 36, protein: 24 })).protein100).toBeCloseTo(
      66.7,
      1,
    );
  });

  test('minerals are scaled too', () => {
    const label = createLabel({ servingG: 25, nutrients: { calciumMg: 30 } });
    expect(convertFromLabel(label).nutrients100).toEqual({ calciumMg: 120 });
  });
});

describe('energy', () => {
  const macros = { protein: 10, carbs: 20, fat: 10 };

  test('is computed from the macros when it is missing', () => {
    expect(convertFromLabel(createLabel(macros)).kcal100).toBe(210);
  });

  test('in kJ is stored in kcal', () => {
    expect(convertFromLabel(createLabel({ energy: 418.4, energyUnit: 'kJ' })).kcal100).toBe(100);
  });

  test.each([
    ['kJ typed as kcal', { energy: 879 }, 210],
    ['kcal typed as kJ', { energy: 210, energyUnit: 'kJ' }, 878.64],
    ['a per-100 g value on a per-serving label', { energy: 420, servingG: 50 }, 210],
  ] as const)('is queried for %s', (_, values, expected) => {
    expect(findExpectedEnergy(createLabel({ ...macros, ...values }))).toBeCloseTo(expected);
  });

  test.each([null, 200, 225])('of %s is accepted beside macros worth 210 kcal', (energy) => {
    expect(findExpectedEnergy(createLabel({ ...macros, energy }))).toBeNull();
  });

  test.each([8, 328])('of %d kcal is accepted for 80 g fibre, whose factor varies', (energy) => {
    expect(findExpectedEnergy(createLabel({ kind: 'eu', carbs: 2, fibre: 80, energy }))).toBeNull();
  });
});

describe('unknown minerals', () => {
  /** USDA SR28 11457. */
  const spinach = createLabel({
    protein: 2.86,
    nutrients: { phosphorusMg: 49, potassiumMg: 558, magnesiumMg: 79, calciumMg: 99 },
  });
  const chicken = createLabel({ protein: 23, fat: 1.2 });
  const zeroMinerals = { phosphorusMg: 0, potassiumMg: 0, magnesiumMg: 0, calciumMg: 0 };

  test.each([
    ['spinach', -11.8, false, spinach],
    ['spinach without minerals', 1.4, true, { ...spinach, nutrients: {} }],
    ['chicken without minerals', 11.3, true, chicken],
    ['chicken with minerals of 0', 11.3, false, { ...chicken, nutrients: zeroMinerals }],
  ])('%s has PRAL %d, partial: %s', (_, mEq, partial, label) => {
    expect(pral100(convertFromLabel(label))).toEqual({ mEq: expect.closeTo(mEq, 1), partial });
  });

  test('leave a food without an acid or alkaline verdict', () => {
    expect(pralVerdict(pral100(convertFromLabel(chicken)))).toBeNull();
  });

  test('make the PRAL of a meal partial', () => {
    const foods = [...MEAL_D_FOODS, aFood({ id: 'typed', ...convertFromLabel(chicken) })];
    const foodById = new Map(foods.map((food) => [food.id, food]));
    expect(computeTotals(itemsOf({ broccoli: 100, typed: 61 }), foodById).pral.partial).toBe(true);
  });
});

test('any label converts back to the values that were typed', () => {
  const createDecimal = (min, max) =>
    fc.integer({ min: min * 1000, max: max * 1000 }).map((thousandths) => thousandths / 1000);
  const anyLabel = fc.record({
    kind: fc.constantFrom('eu', 'us'),
    servingG: fc.option(createDecimal(0.1, 5000)),
    protein: createDecimal(0, 1000),
    carbs: createDecimal(0, 1000),
    fat: createDecimal(0, 1000),
    fibre: fc.option(createDecimal(0, 1000)),
    energy: createDecimal(0, 20_000),
    energyUnit: fc.constantFrom('kcal', 'kJ'),
    nutrients: fc.record({ calciumMg: createDecimal(0, 5000) }, { requiredKeys: [] }),
  });
  fc.assert(
    fc.property(anyLabel, (label) => {
      expect(convertToLabel(convertFromLabel(label))).toEqual(label);
    }),
    { numRuns: 1000 },
  );
});

test('computed energy converts back to a blank field', () => {
  expect(convertToLabel(convertFromLabel(createLabel({ protein: 10 }))).energy).toBeNull();
});
