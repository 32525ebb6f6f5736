import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { aFood, aMeal, aPlan, format, itemsOf } from '../../../test/builders';
import { energySplitPct } from './blocks';
import { pral100 } from './pral';
import { computeTotals } from './totals';
import { verdictOf } from './verdict';
import { imbalanceTexts, pralText, ratioText } from './wording';

const { foodById, settings } = aPlan();
const mealD = computeTotals(aMeal().items, foodById);

describe('totals of Meal D', () => {
  it('sums protein, net carbohydrate and fat', () => {
    expect(mealD.grams).toEqual({
      protein: expect.closeTo(20.99),
      carb: expect.closeTo(28.01),
      fat: expect.closeTo(4.3),
    });
  });

  it('counts 3.0, 3.1 and 2.9 blocks', () => {
    expect(Object.values(mealD.blocks).map((blocks) => blocks.toFixed(1))).toEqual([
      '3.0',
      '3.1',
      '2.9',
    ]);
  });

  it('has 257 kcal', () => {
    expect(mealD.kcal).toBeCloseTo(257, 0);
  });

  it('is alkaline', () => {
    expect(pralText(mealD.pral, format)).toBe('PRAL −3.9 alkaline');
  });

  it('is balanced', () => {
    expect(verdictOf(mealD, settings).balanced).toBe(true);
  });
});

describe('ratio', () => {
  it.each([
    [0.65, 0.75, true],
    [0.85, 0.75, true],
    [0.854, 0.75, true],
    [0.86, 0.75, false],
    [0.8, 0.7, true],
  ])('%f against a target of %f is on target: %s', (ratio, ratioTarget, expected) => {
    expect(verdictOf({ ...mealD, ratio }, { ...settings, ratioTarget }).ratioOnTarget).toBe(
      expected,
    );
  });

  it('reads "No carbs" without carbohydrate', () => {
    expect(ratioText(computeTotals(itemsOf({ chicken: 61 }), foodById).ratio, format)).toBe(
      'No carbs',
    );
  });

  it('stays on target when only the fat is off', () => {
    const oily = computeTotals(
      itemsOf({ chicken: 71, broccoli: 100, 'sweet-potato': 140, oil: 5 }),
      foodById,
    );
    // 3 g more oil is 2 fat blocks, on top of 2.87 against 3.00 of protein.
    expect(imbalanceTexts(oily, settings, format)).toEqual(['Fat 1.9 blocks over']);
  });
});

describe('PRAL', () => {
  // USDA SR28 number 11457.
  const spinach = aFood({
    protein100: 2.86,
    nutrients100: { phosphorusMg: 49, potassiumMg: 558, magnesiumMg: 79, calciumMg: 99 },
  });

  it('is −11.8 for spinach', () => {
    expect(pralText(pral100(spinach), format)).toBe('PRAL −11.8 alkaline');
  });

  it('has no verdict without minerals', () => {
    expect(pralText(pral100({ ...spinach, nutrients100: {} }), format)).toBe('PRAL 1.4 partial');
  });

  it('is partial for a meal that holds a partial food', () => {
    const foods = new Map([['food', aFood({ protein100: 23 })]]);
    expect(pralText(computeTotals(itemsOf({ food: 100 }), foods).pral, format)).toBe(
      'PRAL 11.3 partial',
    );
  });
});

describe('properties', () => {
  const anyGrams = fc.double({ min: 0, max: 1000, noNaN: true });

  it('totals are finite for any weights', () => {
    fc.assert(
      fc.property(
        fc.record({ chicken: anyGrams, broccoli: anyGrams, oil: anyGrams }),
        (weights) => {
          const { ratio, kcal, pral, blocks } = computeTotals(itemsOf(weights), foodById);
          expect(
            [ratio ?? 0, kcal, pral.mEq, ...Object.values(blocks)].every(Number.isFinite),
          ).toBe(true);
        },
      ),
    );
  });

  it('an energy split adds up to 100', () => {
    const anyPositiveGrams = fc.integer({ min: 1, max: 500 });
    fc.assert(
      fc.property(anyPositiveGrams, anyPositiveGrams, anyPositiveGrams, (protein, carb, fat) => {
        const split = energySplitPct({ protein, carb, fat });
        expect(split.protein + split.carb + split.fat).toBe(100);
      }),
    );
  });
});
