import { range } from 'es-toolkit/math';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { findRuleViolations } from '../../../bench/planner/ruleViolations';
import {
  aFood,
  aMeal,
  anEntry,
  aPerson,
  aPlan,
  idsFrom,
  itemsOf,
  MEAL_D_FOODS,
} from '../../../test/builders';
import { MEAL_TYPES } from '../nutrition/meal';
import { DEFAULT_PLANNER_OPTIONS } from './options';
import { togglePin } from './pins';
import {
  applyProposal,
  hasChanges,
  listOffTargetAdults,
  listRemovedEntries,
  previewProposal,
} from './proposal';
import { getInitialMode, proposeWeek, shuffleSlot } from './proposeWeek';

const foods = [
  ...MEAL_D_FOODS,
  aFood({ id: 'milk', paleo: false, allergens: ['milk'] }),
  aFood({ id: 'unknown' }),
];
const createMeals = (type, count) => range(count).map((n) => aMeal({ id: `${type}-${n}`, type }));
const createLibrary = (counts = {}) =>
  MEAL_TYPES.flatMap((type) => createMeals(type, counts[type] ?? 8));
const createMealWith = (foodId, type, rest = {}) =>
  aMeal({
    id: `${type}-${foodId}`,
    type,
    items: [...aMeal().items, { foodId, grams: 10 }],
    ...rest,
  });
const side = aMeal({ id: 'side', type: 'snack', items: itemsOf({ 'sweet-potato': 100 }) });

const createPlan = (parts = {}) => aPlan({ foods, meals: [...createLibrary(), side], ...parts });
const createProposal = (plan, options = {}, seed = 1) =>
  proposeWeek(plan, { ...DEFAULT_PLANNER_OPTIONS, ...options }, seed);
const getMealIds = ({ slots }) => slots.map((slot) => slot.meal?.id);
const describeMonday = ({ slots }) =>
  slots
    .filter(({ day }) => day === 0)
    .map(({ time, type, isFixed }) => `${time} ${type}${isFixed ? ' kept' : ''}`);
const createEntries = (mealIdByTime) =>
  Object.entries(mealIdByTime).map(([time, mealId]) => anEntry({ id: time, time, mealId }));

function applyToPlan(plan, proposal) {
  const entries = new Map(plan.entries.map((entry) => [entry.id, entry]));
  for (const { id, data } of applyProposal(plan.entries, proposal, idsFrom()))
    entries.set(id, data);
  return { ...plan, entries: [...entries.values()].filter(Boolean) };
}

describe('a proposed week', () => {
  it('keeps every rule from four meals of a type up, also after a shuffle', () => {
    const count = fc.integer({ min: 4, max: 6 });
    fc.assert(
      fc.property(
        fc.record({
          breakfast: count,
          lunch: count,
          dinner: count,
          snack: fc.integer({ min: 1, max: 30 }),
        }),
        fc.record({
          favour: fc.constantFrom('variety', 'alkaline', 'shortList'),
          cookOnceEatTwice: fc.boolean(),
        }),
        fc.integer({ min: 11, max: 40 }),
        fc.nat(),
        (counts, options, dailyBlocks, seed) => {
          const plan = createPlan({
            meals: [...createLibrary(counts), side],
            persons: [aPerson({ dailyBlocks })],
          });
          const proposal = createProposal(plan, options, seed);
          const shuffled = shuffleSlot(plan, proposal, proposal.slots[seed % 35].key, seed);
          for (const week of [proposal, shuffled ?? proposal]) {
            expect(findRuleViolations(applyToPlan(plan, week), options.cookOnceEatTwice)).toEqual(
              [],
            );
            expect(week.shortages).toEqual([]);
          }
        },
      ),
    );
  });

  it('follows its seed', () => {
    expect(createProposal(createPlan(), {}, 7)).toEqual(createProposal(createPlan(), {}, 7));
    expect(getMealIds(createProposal(createPlan(), {}, 7))).not.toEqual(
      getMealIds(createProposal(createPlan(), {}, 8)),
    );
  });

  it('repeats nothing while there is choice, and prefers balanced meals', () => {
    const unbalanced = aMeal({ id: 'unbalanced', items: itemsOf({ chicken: 100 }) });
    const ids = getMealIds(
      createProposal(createPlan({ meals: [...createLibrary({ snack: 14 }), unbalanced] })),
    );
    expect(new Set(ids).size).toBe(35);
    expect(ids).not.toContain('unbalanced');
  });

  it('previews what applying it gives', () => {
    const plan = createPlan();
    const proposal = createProposal(plan);
    const { days, foodCount, alkalineDayCount } = previewProposal(plan, proposal);
    expect(days.flatMap((day) => day.entries.map(({ meal }) => meal.id))).toEqual(
      applyToPlan(plan, proposal).entries.map((entry) => entry.mealId),
    );
    expect({ foodCount, alkalineDayCount }).toEqual({ foodCount: 4, alkalineDayCount: 7 });
  });

  it('in a paleo plan trusts the saved programme only where the foods do not say', () => {
    const snacks = [
      createMealWith('milk', 'snack', { programme: 'paleo' }),
      createMealWith('unknown', 'snack', { programme: 'zone' }),
      createMealWith('unknown', 'snack', { programme: 'paleo', id: 'saved-as-paleo' }),
    ];
    const { slots } = createProposal(
      createPlan({ meals: snacks, settings: { programme: 'paleo' } }),
    );
    expect(new Set(slots.flatMap(({ meal }) => meal?.id ?? []))).toEqual(
      new Set(['saved-as-paleo']),
    );
  });
});

describe('a week that has entries', () => {
  it.each([
    [
      { '10:30': 'breakfast-0', '22:00': 'snack-0' },
      ['10:30 breakfast kept', '12:30 lunch', '16:30 snack', '19:00 dinner', '22:00 snack kept'],
    ],
    [
      { '19:30': 'lunch-0' },
      ['07:30 breakfast', '12:30 lunch', '16:30 snack', '19:30 dinner kept', '21:30 snack'],
    ],
    [
      { '21:30': 'dinner-0' },
      ['07:30 breakfast', '12:30 lunch', '16:30 snack', '21:30 dinner kept', '22:30 snack'],
    ],
    [
      { '16:00': 'side' },
      [
        '07:30 breakfast',
        '12:30 lunch',
        '16:00 snack kept',
        '16:30 snack',
        '19:00 dinner',
        '21:30 snack',
      ],
    ],
  ])('is filled around %o', (entries, monday) => {
    const plan = createPlan({ entries: createEntries(entries) });
    const proposal = createProposal(plan);
    expect(describeMonday(proposal)).toEqual(monday);
    expect(applyToPlan(plan, proposal).entries).toEqual(expect.arrayContaining(plan.entries));
  });

  it("keeps a night shift's meals at their hours", () => {
    const entries = createEntries({
      '02:00': 'dinner-0',
      '15:00': 'breakfast-0',
      '20:00': 'lunch-0',
    });
    expect(describeMonday(createProposal(createPlan({ entries }), { mode: 'replace' }))).toEqual([
      '02:00 dinner',
      '15:00 breakfast',
      '16:30 snack',
      '20:00 lunch',
      '21:30 snack',
    ]);
  });

  it('is replaced but for its pins, and keeps who eats out and the reminder', () => {
    const pinned = anEntry({
      id: 'pinned',
      day: 6,
      time: '19:00',
      mealId: 'dinner-0',
      pinned: true,
    });
    const unpinned = anEntry({
      id: 'unpinned',
      mealId: 'lunch-0',
      blockOverride: 6,
      eatingOut: ['ann'],
      notify: false,
    });
    const plan = createPlan({
      meals: [...createLibrary({ dinner: 4 }), side],
      entries: [unpinned, anEntry({ id: 'side', mealId: 'side' }), pinned],
    });
    const after = applyToPlan(plan, createProposal(plan, { mode: 'replace' }));
    expect(findRuleViolations(after)).toEqual([]);
    expect(after.entries).toHaveLength(35);
    expect(after.entries).toContain(pinned);
    expect(after.entries[0]).toMatchObject({
      id: 'unpinned',
      blockOverride: null,
      eatingOut: ['ann'],
      notify: false,
    });
  });
});

describe('cook once, eat twice', () => {
  const getMondayLunch = (dinner, parts = {}) => {
    const entries = [anEntry({ day: 6, time: '19:00', mealId: 'dinner-milk', ...dinner })];
    const plan = createPlan({
      meals: [...createLibrary(), createMealWith('milk', 'dinner')],
      entries,
      ...parts,
    });
    return createProposal(plan, { cookOnceEatTwice: true }).slots[1];
  };

  it("brings a dinner that stays back as the next day's lunch", () => {
    expect(getMondayLunch({})).toMatchObject({ meal: { id: 'dinner-milk' }, sourceKey: 'entry' });
  });

  it('plans no leftovers of a deleted meal', () => {
    const plan = createPlan({ entries: [anEntry({ day: 6, time: '19:00', mealId: 'dinner-0' })] });
    const meals = plan.meals.filter(({ id }) => id !== 'dinner-0');
    const { slots } = createProposal({ ...plan, meals }, { cookOnceEatTwice: true });
    expect(slots[1].meal.type).toBe('lunch');
  });

  it('plans a lunch after a dinner that is eaten out, is avoided or stays empty', () => {
    const lunches = [
      getMondayLunch({ eatingOut: ['ann'] }),
      getMondayLunch({}, { persons: [aPerson({ excludedAllergens: ['milk'] })] }),
      getMondayLunch({}, { meals: createLibrary({ dinner: 0 }), entries: [] }),
    ];
    for (const lunch of lunches)
      expect(lunch).toMatchObject({ meal: { type: 'lunch' }, sourceKey: null });
  });
});

describe('shuffling one slot', () => {
  const getChangedKeys = (plan, options, key) => {
    const before = createProposal(plan, options);
    return shuffleSlot(plan, before, key, 2)
      ?.slots.filter((slot, index) => slot.meal !== before.slots[index].meal)
      .map((slot) => slot.key);
  };
  const withDinner = createPlan({ entries: createEntries({ '19:00': 'dinner-0' }) });

  it('changes that slot alone', () => {
    expect(getChangedKeys(createPlan(), {}, '1 12:30')).toEqual(['1 12:30']);
  });

  it('changes leftovers with their dinner, unless that stays', () => {
    expect(getChangedKeys(createPlan(), { cookOnceEatTwice: true }, '1 12:30')).toEqual([
      '0 19:00',
      '1 12:30',
    ]);
    expect(getChangedKeys(withDinner, { cookOnceEatTwice: true }, '1 12:30')).toEqual(['1 12:30']);
  });

  it('gives nothing for a kept slot or where no other meal fits', () => {
    expect(getChangedKeys(withDinner, {}, '19:00')).toBeUndefined();
    expect(
      getChangedKeys(createPlan({ meals: createLibrary({ snack: 1 }) }), {}, '0 16:30'),
    ).toBeUndefined();
  });
});

describe('pinning in a proposal', () => {
  const DINNER_KEY = '0 19:00';
  const getSlot = ({ slots }, key) => slots.find((slot) => slot.key === key);

  it('keeps the meal for every seed', () => {
    const plan = createPlan();
    const pinned = togglePin(createProposal(plan), DINNER_KEY);
    for (const seed of range(10)) {
      const next = proposeWeek(plan, pinned.options, seed, pinned.pinEdits);
      expect(getSlot(next, DINNER_KEY).meal).toBe(getSlot(pinned, DINNER_KEY).meal);
      expect(findRuleViolations(applyToPlan(plan, next))).toEqual([]);
    }
  });

  it('keeps every rule through any sequence of pins and shuffles', () => {
    const plan = createPlan();
    const steps = fc.array(
      fc.tuple(fc.constantFrom('pin', 'shuffleSlot', 'shuffleWeek'), fc.nat()),
      { maxLength: 8 },
    );
    fc.assert(
      fc.property(fc.boolean(), steps, (cookOnceEatTwice, sequence) => {
        let proposal = createProposal(plan, { cookOnceEatTwice });
        for (const [action, seed] of sequence) {
          const { key } = proposal.slots[seed % 35];
          if (action === 'pin') proposal = togglePin(proposal, key);
          else if (action === 'shuffleSlot') proposal = shuffleSlot(plan, proposal, key, seed);
          else proposal = proposeWeek(plan, proposal.options, seed, proposal.pinEdits);
        }
        expect(findRuleViolations(applyToPlan(plan, proposal), cookOnceEatTwice)).toEqual([]);
      }),
    );
  });

  it('is stored on the applied entry', () => {
    const plan = createPlan();
    const { entries } = applyToPlan(plan, togglePin(createProposal(plan), DINNER_KEY));
    expect(entries.filter(({ pinned }) => pinned)).toMatchObject([{ day: 0, time: '19:00' }]);
  });

  it('covers a dinner and its leftovers', () => {
    const proposal = togglePin(createProposal(createPlan(), { cookOnceEatTwice: true }), '1 12:30');
    const pinnedSlots = proposal.slots.filter(({ isPinned }) => isPinned);
    expect(pinnedSlots.map(({ key }) => key)).toEqual([DINNER_KEY, '1 12:30']);
  });

  it('is discarded when the meal is deleted', () => {
    const plan = createPlan();
    const pinned = togglePin(createProposal(plan), DINNER_KEY);
    const meals = plan.meals.filter((meal) => meal !== getSlot(pinned, DINNER_KEY).meal);
    const next = proposeWeek({ ...plan, meals }, pinned.options, 1, pinned.pinEdits);
    expect(getSlot(next, DINNER_KEY).isPinned).toBe(false);
  });

  it('can release a stored pin', () => {
    const plan = createPlan({ entries: [anEntry({ mealId: 'lunch-0', pinned: true })] });
    const unpinned = togglePin(createProposal(plan, { mode: 'replace' }), 'entry');
    expect(getSlot(shuffleSlot(plan, unpinned, 'entry', 2), 'entry').meal.id).not.toBe('lunch-0');
  });

  it('does not replace a stored entry after a switch to fill mode', () => {
    const plan = createPlan({ entries: [anEntry({ mealId: 'lunch-0' })] });
    const proposal = proposeWeek(plan, DEFAULT_PLANNER_OPTIONS, 1, new Map([['entry', 'lunch-1']]));
    expect(applyToPlan(plan, proposal).entries).toContain(plan.entries[0]);
  });
});

describe('a full week', () => {
  const plan = applyToPlan(createPlan(), createProposal(createPlan()));

  it('starts in replace mode, unlike a week with one empty slot', () => {
    expect(getInitialMode(plan)).toBe('replace');
    expect(getInitialMode({ ...plan, entries: plan.entries.slice(1) })).toBe('fill');
  });

  it('has no changes in fill mode', () => {
    expect(hasChanges(plan.entries, createProposal(plan))).toBe(false);
  });
});

describe('the preview', () => {
  it('reports a day that a kept portion takes off target', () => {
    const plan = createPlan({ entries: [anEntry({ mealId: 'lunch-0', blockOverride: 5 })] });
    const { days } = previewProposal(plan, createProposal(plan));
    expect(days.flatMap(listOffTargetAdults)).toMatchObject([
      { plannedBlocks: expect.closeTo(13) },
    ]);
  });

  it('lists the entries that get no replacement', () => {
    const entries = [0, 1, 2].map((day) => anEntry({ id: `entry-${day}`, day, mealId: 'side' }));
    const proposal = createProposal(createPlan({ entries }), { mode: 'replace' });
    expect(listRemovedEntries(entries, proposal)).toEqual(entries);
  });
});

describe('too few meals', () => {
  it('leave slots empty, and the missing kind is named with the reasons', () => {
    const meals = [
      ...createLibrary({ dinner: 3, snack: 0 }),
      createMealWith('milk', 'dinner'),
      createMealWith('unknown', 'dinner'),
      side,
    ];
    const { shortages } = createProposal(
      createPlan({ meals, persons: [aPerson({ excludedAllergens: ['milk'] })] }),
    );
    expect(shortages.map(({ message }) => message)).toEqual([
      'Only 3 dinners fit, and none is repeated within two days, so 1 slot stays empty. Add at least 1 more. Left out: 1 with a food that someone avoids and 1 with unknown allergens.',
      'No snack fits, so 14 slots stay empty. Add at least 1. Left out: 1 with too little protein to count in blocks.',
    ]);
  });
});

describe('the ids of new entries', () => {
  const listIds = (plan, seed) =>
    applyToPlan(plan, createProposal(plan, {}, seed)).entries.map(({ id }) => id);

  it('are the same on two devices that fill an empty week', () => {
    const [localChanges, remoteChanges] = ['local', 'remote'].map((prefix, seed) =>
      applyProposal([], createProposal(createPlan(), {}, seed), idsFrom(prefix)),
    );
    expect(localChanges.map(({ id }) => id)).toEqual(remoteChanges.map(({ id }) => id));
  });

  it('do not overwrite an entry that has moved to another slot', () => {
    const [mondayBreakfastId] = listIds(createPlan(), 1);
    const movedEntry = anEntry({ id: mondayBreakfastId, day: 1, mealId: 'lunch-0' });
    expect(listIds(createPlan({ entries: [movedEntry] }), 1)).toHaveLength(35);
  });
});
