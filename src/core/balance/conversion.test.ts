import { describe, expect, it } from 'vitest';
import { aMeal, anEntry, aPlan, itemsOf } from '../../../test/builders';
import { put } from '../records/change';
import { applyConversion, previewConversion, undoConversion } from './conversion';

const TARGET = { ratioTarget: 0.5, fatBlockShare: 1 };
const LATER = '2027-01-12T08:00:00.000Z';

const noCarbMeal = aMeal({ id: 'no-carb', items: itemsOf({ chicken: 90 }) });
const convertedMeal = aMeal({
  items: itemsOf({ chicken: 71, broccoli: 178, 'sweet-potato': 249, oil: 2.7 }),
  updatedAt: LATER,
});
const plan = aPlan({ meals: [aMeal(), noCarbMeal] });

describe('previewConversion', () => {
  it('groups the meals by outcome', () => {
    const meals = [aMeal(), noCarbMeal, { ...convertedMeal, id: 'on-target' }];
    expect(previewConversion(aPlan({ meals }), TARGET)).toMatchObject({
      converted: [{ meal: { id: 'meal-d' } }],
      unchanged: [{ meal: { id: 'on-target' } }],
      skipped: [{ meal: { id: 'no-carb' } }],
    });
  });

  it('gives the totals before and after', () => {
    const [{ before, after }] = previewConversion(plan, TARGET).converted;
    expect(before.ratio).toBeCloseTo(0.75);
    expect(after.ratio).toBeCloseTo(0.5);
  });
});

describe('applyConversion', () => {
  it('resets a portion in servings when its meal comes to be counted in blocks', () => {
    // A ratio of 0.16 is counted in servings.
    const meals = [aMeal({ items: itemsOf({ chicken: 15, 'sweet-potato': 300 }) })];
    const sidePlan = aPlan({ meals, entries: [anEntry({ blockOverride: 1.5 })] });
    expect(applyConversion(sidePlan, TARGET, LATER).changes).toContainEqual(
      put('planEntry', anEntry()),
    );
  });

  it('returns the target and the converted meals in one batch', () => {
    expect(applyConversion(plan, TARGET, LATER).changes).toEqual([
      put('settings', { ...plan.settings, ...TARGET }),
      put('meal', convertedMeal),
    ]);
  });

  it('saves a new target even if no meal is converted', () => {
    const { changes } = applyConversion(aPlan({ meals: [noCarbMeal] }), TARGET, LATER);
    expect(changes).toMatchObject([{ kind: 'settings', data: TARGET }]);
  });

  it('returns null for a second run', () => {
    const convertedPlan = aPlan({ meals: [convertedMeal, noCarbMeal], settings: TARGET });
    expect(applyConversion(convertedPlan, TARGET, LATER)).toBeNull();
  });
});

describe('undoConversion', () => {
  // Serialised, as it is across a restart.
  const snapshot = JSON.parse(JSON.stringify(applyConversion(plan, TARGET, LATER).snapshot));
  const restoreTarget = put('settings', plan.settings);
  const restoreMeal = put('meal', aMeal({ updatedAt: LATER }));
  const runUndo = (meals, settings = {}) =>
    undoConversion(aPlan({ meals, settings: { ...TARGET, ...settings } }), snapshot, LATER);

  it('restores the target and the converted meals only', () => {
    expect(runUndo([convertedMeal, noCarbMeal, aMeal({ id: 'added' })])).toEqual({
      changes: [restoreTarget, restoreMeal],
      editedTarget: null,
      editedMeals: [],
      overwriteChanges: [],
    });
  });

  it('separates a meal whose ingredients were edited since', () => {
    const editedMeal = aMeal({ items: itemsOf({ chicken: 100, broccoli: 178 }) });
    expect(runUndo([editedMeal])).toEqual({
      changes: [restoreTarget],
      editedTarget: null,
      editedMeals: [editedMeal],
      overwriteChanges: [restoreMeal],
    });
  });

  it('separates a target that was saved since', () => {
    expect(runUndo([convertedMeal], { ratioTarget: 0.6 })).toEqual({
      changes: [restoreMeal],
      editedTarget: { ratioTarget: 0.6, fatBlockShare: 1 },
      editedMeals: [],
      overwriteChanges: [restoreTarget],
    });
  });

  it('keeps a name that was changed since', () => {
    const { changes } = runUndo([{ ...convertedMeal, name: 'Renamed' }]);
    expect(changes[1].data).toMatchObject({ name: 'Renamed', items: aMeal().items });
  });

  it('does not restore a meal that was deleted since', () => {
    expect(runUndo([]).changes).toEqual([restoreTarget]);
  });

  it('does not ask about a meal that already has its old weights', () => {
    expect(runUndo([aMeal()]).editedMeals).toEqual([]);
  });

  it('keeps other settings that were changed since', () => {
    const { changes } = runUndo([], { programme: 'paleo' });
    expect(changes[0].data).toMatchObject({ programme: 'paleo', ratioTarget: 0.75 });
  });
});
