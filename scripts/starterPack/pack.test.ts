import { readFileSync } from 'node:fs';
import { countBy } from 'es-toolkit/array';
import { describe, expect, it } from 'vitest';
import { findRuleViolations } from '../../bench/planner/ruleViolations';
import { readPlanFile } from '../../src/core/exchange/readFile';
import { MEAL_TYPES } from '../../src/core/nutrition/meal';
import { pralVerdict } from '../../src/core/nutrition/pral';
import { computeTotals } from '../../src/core/nutrition/totals';
import { verdictOf } from '../../src/core/nutrition/verdict';
import { aPlan } from '../../test/builders';
import { buildStarterPack, PACK_PATH, serializePack } from './pack';

const text = readFileSync(PACK_PATH, 'utf8');
const pack = JSON.parse(text);
const { foods, meals } = pack;
const { foodById, settings } = aPlan({ foods, meals });
const isPaleo = (meal) => meal.items.every(({ foodId }) => foodById.get(foodId).paleo);

describe('the starter pack', () => {
  it('is a file that the app reads', () => {
    expect(countBy(readPlanFile(text).versions, ({ kind }) => kind)).toEqual({
      food: foods.length,
      meal: 50,
      planEntry: 35,
    });
  });

  it('equals the output of `npm run starter-pack`', async () => {
    expect(text).toBe(serializePack(await buildStarterPack()));
  });

  it('knows every allergen', () => {
    expect(foods.filter((food) => food.allergens === null)).toEqual([]);
  });

  it('has 12 or 13 meals of each type', () => {
    expect(countBy(meals, ({ type }) => type)).toEqual({
      breakfast: 12,
      lunch: 13,
      dinner: 13,
      snack: 12,
    });
  });

  it('has unique meal names', () => {
    expect(new Set(meals.map(({ name }) => name)).size).toBe(50);
  });

  it('has mostly alkaline meals', () => {
    const verdicts = countBy(meals, ({ items }) =>
      pralVerdict(computeTotals(items, foodById).pral),
    );
    expect(verdicts.alkaline).toBeGreaterThan(25);
  });

  it.each(MEAL_TYPES)('is at least half paleo at %s', (type) => {
    const ofType = meals.filter((meal) => meal.type === type);
    expect(ofType.filter(isPaleo).length).toBeGreaterThanOrEqual(ofType.length / 2);
    expect(ofType.filter(isPaleo)).toEqual(ofType.filter((meal) => meal.programme === 'paleo'));
  });

  it('has the four egg-free paleo breakfasts that a full week needs', () => {
    const isEggFree = ({ items }) =>
      items.every(({ foodId }) => !foodById.get(foodId).allergens.includes('egg'));
    const breakfasts = meals.filter(({ type }) => type === 'breakfast');
    expect(breakfasts.filter(isPaleo).filter(isEggFree).length).toBeGreaterThanOrEqual(4);
  });

  it.each(meals)(
    'balances $name with a margin, in whole eggs and slices',
    ({ type, items, method }) => {
      const totals = computeTotals(items, foodById);
      const { balanced, fatOffBlocks } = verdictOf(totals, settings);
      expect(balanced).toBe(true);
      expect(Math.abs(totals.ratio - 0.75)).toBeLessThanOrEqual(0.05);
      expect(Math.abs(fatOffBlocks)).toBeLessThanOrEqual(0.4);
      expect(Math.round(totals.blocks.protein)).toBe(type === 'snack' ? 1 : 3);
      expect(totals.pral.partial).toBe(false);
      for (const { foodId, grams } of items) {
        const { name, measures } = foodById.get(foodId);
        if (/^Egg|bread/.test(name))
          expect(measures.map((piece) => grams % piece.grams)).toContain(0);
      }
      expect(method).toMatch(/^\p{Lu}.+\.$/u);
      expect(method).not.toMatch(/\d ?(g|ml|tbsp|tsp)\b/);
    },
  );

  it.each([
    ['zone', pack.planEntries],
    ['paleo', pack.paleoPlanEntries],
  ])("has a full %s week that keeps the planner's rules", (programme, entries) => {
    expect(new Set(entries.map(({ id }) => id)).size).toBe(35);
    expect(findRuleViolations(aPlan({ foods, meals, entries, settings: { programme } }))).toEqual(
      [],
    );
  });
});
