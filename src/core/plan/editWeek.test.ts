import { describe, expect, it } from 'vitest';
import { aMeal, anEntry, aPlan, idsFrom, itemsOf } from '../../../test/builders';
import { replaceEntryMeal, replaceOrAddEntries, stepPortion } from './editPortions';
import { addEntries, copyDay, suggestTime } from './editWeek';

describe('addEntries', () => {
  it('adds one entry for each day', () => {
    const changes = addEntries('meal-d', { days: [0, 4], time: '13:00' }, idsFrom());
    expect(changes.map(({ data }) => [data.day, data.time])).toEqual([
      [0, '13:00'],
      [4, '13:00'],
    ]);
  });
});

describe('suggestTime', () => {
  it('suggests the evening for a snack once the afternoon is used', () => {
    expect(suggestTime([anEntry({ time: '16:30' })], 0, 'snack')).toBe('21:30');
  });
});

describe('copyDay', () => {
  it('replaces the target day’s entries with copies', () => {
    const entries = [
      anEntry({ id: 'monday', blockOverride: 4 }),
      anEntry({ id: 'friday', day: 4, time: '19:00' }),
    ];
    expect(copyDay(entries, { sourceDay: 0, targetDays: [4] }, idsFrom())).toMatchObject([
      { id: 'friday', data: null },
      { id: 'id-1', data: { day: 4, blockOverride: 4 } },
    ]);
  });

  it('keeps the id of a replaced entry at the same time, which today’s marks refer to', () => {
    const entries = [anEntry({ id: 'monday', mealId: 'soup' }), anEntry({ id: 'friday', day: 4 })];
    expect(copyDay(entries, { sourceDay: 0, targetDays: [4] }, idsFrom())).toMatchObject([
      { id: 'friday', data: { day: 4, mealId: 'soup' } },
    ]);
  });
});

describe('replaceOrAddEntries', () => {
  it('replaces the meal where the time is taken, and adds an entry where it is free', () => {
    const plan = aPlan({ entries: [anEntry({ id: 'monday', time: '12:30' })] });
    const schedule = { days: [0, 1], time: '12:30' };
    expect(replaceOrAddEntries(plan, aMeal({ id: 'soup' }), schedule, idsFrom())).toMatchObject([
      { id: 'monday', data: { day: 0, mealId: 'soup' } },
      { id: 'id-1', data: { day: 1, mealId: 'soup' } },
    ]);
  });
});

describe('stepPortion', () => {
  function stepEntry(entry, personId, direction) {
    return stepPortion(aPlan({ entries: [anEntry(entry)] }), {
      entryId: 'entry',
      personId,
      direction,
    })[0].data;
  }

  it.each([
    [null, 1, 3.5],
    [2.67, 1, 3],
    [2.67, -1, 2.5],
    [0.5, -1, 0.5],
  ])('steps blockOverride %s in direction %i to %f', (blockOverride, direction, expected) => {
    expect(stepEntry({ blockOverride }, null, direction).blockOverride).toBe(expected);
  });

  it('writes a person’s step to their own portion', () => {
    expect(stepEntry({}, 'ann', 1)).toMatchObject({ blockOverride: null, portions: { ann: 3.5 } });
  });
});

describe('replaceEntryMeal', () => {
  const plan = aPlan({ entries: [anEntry({ blockOverride: 5 })] });

  it('keeps the portion for another main', () => {
    expect(replaceEntryMeal(plan, 'entry', aMeal({ id: 'other' }))[0].data).toMatchObject({
      mealId: 'other',
      blockOverride: 5,
    });
  });

  it('resets the portion for a meal that counts servings', () => {
    const potato = aMeal({ id: 'other', items: itemsOf({ 'sweet-potato': 300 }) });
    expect(replaceEntryMeal(plan, 'entry', potato)[0].data.blockOverride).toBeNull();
  });
});
