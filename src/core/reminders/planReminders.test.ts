import { countBy } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { busyWeek } from '../../../bench/reminders/busyWeek';
import { anyDateNear, anySupplementNear, anyTime } from '../../../test/anySupplement';
import { anEntry, aPerson, aPlan, aSupplement, format } from '../../../test/builders';
import { inEachZone } from '../../../test/inEachZone';
import { isDoseDay } from '../supplements/cycle';
import {
  addDays,
  instantOf,
  localDateOf,
  localTimeOf,
  timeOfMinutes,
  weekdayOf,
} from '../time/calendar';
import { planReminders } from './planReminders';
import { createResponse } from './response';

const MONDAY = '2027-01-11';
const ALL_ON = { meals: true, supplements: true, water: true };
const HOUR_MS = 3_600_000;

const planAt = (plan, date = MONDAY, time = '06:00', switches = ALL_ON) =>
  planReminders(plan, instantOf(date, time), switches, format);
const listIds = (...args) => planAt(...args).reminders.map(({ id }) => id);
const getSubjectKey = ({ entryId, supplementId, date, time }) =>
  `${entryId ?? supplementId ?? 'water'} ${date} ${time}`;

/** What a phone left alone with those reminders would announce on those dates. */
const simulateDeliveries = (reminders, dates) =>
  dates.flatMap((date) =>
    reminders
      .filter(
        ({ trigger }) =>
          trigger.repeat === 'daily' || trigger.day === weekdayOf(date) || trigger.date === date,
      )
      .flatMap((reminder) => {
        const at = instantOf(date, reminder.trigger.time);
        return createResponse(reminder, 'open', at).subjects.map((subject) => ({ ...subject, at }));
      }),
  );

/** What the plan holds on those dates, worked out day by day. */
const listDueSubjects = ({ entries, supplements, water }, dates) =>
  dates.flatMap((date) => [
    ...entries
      .filter(({ day }) => day === weekdayOf(date))
      .map(({ id, time }) => ({ entryId: id, date, time })),
    ...supplements
      .filter((supplement) => isDoseDay(supplement, date))
      .flatMap(({ id, times }) => times.map((time) => ({ supplementId: id, date, time }))),
    ...water.times.map((time) => ({ isWater: true, date, time })),
  ]);

inEachZone(({ skipped, repeated }) => {
  it.each([
    ['cycled', 2],
    ['continuous', 0],
  ])('omits only today’s reminder of a %s dose that is marked early', (_kind, offDays) => {
    const plan = {
      ...aPlan({ supplements: [aSupplement({ offDays })] }),
      markedDoseKeys: ['dose:creatine@08:00'],
    };
    const deliveries = simulateDeliveries(planAt(plan).reminders, [MONDAY, '2027-01-12']);
    expect(deliveries.map(getSubjectKey)).toEqual(['creatine 2027-01-12 08:00']);
  });

  it('reminds of a 12:30 meal at 12:00', () => {
    expect(planAt(aPlan({ entries: [anEntry()] }))).toMatchObject({
      reach: null,
      reminders: [
        {
          trigger: { repeat: 'weekly', day: 0, time: '12:00' },
          title: 'Lunch at 12:30',
          body: 'Meal D',
        },
      ],
    });
  });

  it('reminds of a Monday 00:15 meal on Sunday at 23:45', () => {
    expect(listIds(aPlan({ entries: [anEntry({ time: '00:15' })] }))).toEqual(['weekly-6-23:45']);
  });

  it('holds nothing on the paused days of 5 on and 2 off, and then asks to open the app', () => {
    const { reminders, reach } = planAt(aPlan({ supplements: [aSupplement()] }));
    expect(reminders.map(({ id }) => id)).toEqual(
      [11, 12, 13, 14, 15, 18].map((day) => `2027-01-${day}-07:57`),
    );
    expect(reminders.at(-1).title).toMatch(/^Open the app/);
    expect(reach).toEqual(instantOf('2027-01-18', '07:57'));
  });

  it("goes by the dose's date when the lead crosses midnight", () => {
    const supplements = [aSupplement({ times: ['00:01'], endDate: '2027-01-18' })];
    expect(listIds(aPlan({ supplements }), '2027-01-14')).toEqual([
      '2027-01-14-23:58',
      '2027-01-17-23:58',
    ]);
  });

  it.each([
    ['skipped', skipped, 23],
    ['repeated', repeated, 25],
  ])('gives one reminder in a %s hour', (_, [date, time], hoursThatDay) => {
    expect(instantOf(addDays(date, 1), '00:00') - instantOf(date, '00:00')).toBe(
      hoursThatDay * HOUR_MS,
    );
    const plan = aPlan({
      supplements: [aSupplement({ times: [time], startDate: date, endDate: date })],
    });
    const { reminders } = planAt(plan, date, '00:00');
    expect(reminders).toMatchObject([{ trigger: { date } }]);
    const firing = instantOf(date, reminders[0].trigger.time);
    expect(localTimeOf(firing)).toBe(reminders[0].trigger.time);
    for (const minutes of [0, 1, 45, 59]) {
      const later = new Date(firing.getTime() + minutes * 60_000);
      expect(planReminders(plan, later, ALL_ON, format).reminders).toEqual([]);
    }
  });

  it('covers the 119-reminder week whole with 60', () => {
    const plan = busyWeek(4);
    const week = range(7).map((day) => addDays(MONDAY, day));
    const { reminders } = planAt(plan);
    expect(countBy(reminders, ({ trigger }) => trigger.repeat)).toEqual({
      weekly: 35,
      daily: 8 + 2,
      never: 14 + 1,
    });
    expect(listDueSubjects(plan, week)).toHaveLength(119);
    expect(simulateDeliveries(reminders, week).map(getSubjectKey).sort()).toEqual(
      listDueSubjects(plan, week).map(getSubjectKey).sort(),
    );
  });

  it('never holds more than 64, one for a day off or one twice, and misses none within reach', () => {
    const assignIds = (kind) => (records) =>
      records.map((record, index) => ({ ...record, id: `${kind}-${index}` }));
    const anyCase = fc.constantFrom(MONDAY, skipped[0], repeated[0]).chain((date) =>
      fc.record({
        now: fc
          .tuple(anyDateNear(addDays(date, -3), 4), anyTime)
          .map((parts) => instantOf(...parts)),
        entries: fc
          .array(fc.record({ day: fc.nat(6), time: anyTime }).map(anEntry), {
            maxLength: 70,
            size: 'max',
          })
          .map(assignIds('meal')),
        supplements: fc.array(anySupplementNear(date), { maxLength: 6 }).map(assignIds('dose')),
        water: fc.record({ times: fc.uniqueArray(anyTime) }),
      }),
    );
    fc.assert(
      fc.property(anyCase, ({ now, ...parts }) => {
        const plan = aPlan(parts);
        const { reminders, reach, omittedWaterTimes } = planReminders(plan, now, ALL_ON, format);
        expect(reminders.length).toBeLessThanOrEqual(64);
        expect(new Set(reminders.map(({ id }) => id)).size).toBe(reminders.length);

        const dates = range(-1, 16).map((day) => addDays(localDateOf(now), day));
        const deliveredNames = simulateDeliveries(reminders, dates.slice(0, -1))
          .filter(({ at }) => at > now)
          .map(getSubjectKey);
        const due = new Set(listDueSubjects(plan, dates).map(getSubjectKey));
        expect(new Set(deliveredNames).size).toBe(deliveredNames.length);
        expect(deliveredNames.filter((name) => !due.has(name))).toEqual([]);

        const missing = listDueSubjects(plan, dates.slice(0, -1)).filter((subject) => {
          const leadMinutes = subject.entryId ? 30 : subject.supplementId ? 3 : 0;
          // On the clock and in elapsed time, which differ around a clock change.
          const clock = new Date(
            Date.parse(`${subject.date}T${subject.time}Z`) - leadMinutes * 60_000,
          );
          const firings = [
            new Date(clock.toISOString().slice(0, -1)),
            instantOf(subject.date, subject.time) - leadMinutes * 60_000,
          ];
          const withinReach = firings.every((at) => at > now && at < (reach ?? Infinity));
          const isOmitted = subject.isWater && omittedWaterTimes.includes(subject.time);
          return withinReach && !isOmitted && !deliveredNames.includes(getSubjectKey(subject));
        });
        expect(missing).toEqual([]);
        // Up to two that come in the same minute as the closing notice give way to it.
        if (reach && reach - now < 7 * 23 * HOUR_MS)
          expect(reminders.length).toBeGreaterThanOrEqual(62);
      }),
    );
  });
});

it('lists the doses of a reminder person by person', () => {
  const plan = aPlan({
    persons: [aPerson(), aPerson({ id: 'ben', name: 'Ben' })],
    supplements: [aSupplement({ id: 'bens', personId: 'ben' }), aSupplement({ name: 'Zinc' })],
  });
  expect(planAt(plan).reminders[0].body).toBe('Zinc 5 g and Creatine 5 g for Ben');
});

it('makes one reminder of those with the same trigger, and says whose dose it is', () => {
  const plan = aPlan({
    persons: [aPerson(), aPerson({ id: 'ben', name: 'Ben' })],
    supplements: [
      aSupplement({ offDays: 0 }),
      aSupplement({ id: 'b12', name: 'B12', dose: 0.025, unit: 'mg', personId: 'ben', offDays: 0 }),
    ],
    water: { targetGlasses: 8, times: ['07:57'] },
  });
  expect(planAt(plan).reminders).toMatchObject([
    {
      title: 'Supplements at 08:00',
      body: 'Creatine 5 g, B12 0.025 mg for Ben and 1 glass of water',
    },
  ]);
});

it('obeys each switch', () => {
  const createPlan = (notify) =>
    aPlan({
      entries: [anEntry({ notify })],
      supplements: [aSupplement({ offDays: 0, notify })],
      water: { targetGlasses: 8, times: ['10:00'] },
    });
  const listIdsWithout = (topic) =>
    listIds(createPlan(true), MONDAY, '06:00', { ...ALL_ON, [topic]: false });
  expect(listIdsWithout('meals')).toEqual(['daily-07:57', 'daily-10:00']);
  expect(listIdsWithout('supplements')).toEqual(['daily-10:00', 'weekly-0-12:00']);
  expect(listIdsWithout('water')).toEqual(['daily-07:57', 'weekly-0-12:00']);
  expect(listIds(createPlan(false))).toEqual(['daily-10:00']);
});

it('stays silent until a supplement that starts months ahead is first due', () => {
  const supplements = [aSupplement({ offDays: 0, startDate: '2027-06-01' })];
  expect(listIds(aPlan({ supplements }))).toEqual(['2027-06-01-07:57']);
});

it('omits water first', () => {
  // 35 meals + 3 daily + 21 dated + the notice leave a capacity of four.
  const { reminders, reach, omittedWaterTimes } = planAt(busyWeek(6));
  expect(reminders).toHaveLength(64);
  expect(omittedWaterTimes).toEqual(['14:30', '16:00', '17:30', '19:00']);
  expect(localDateOf(reach)).toBe('2027-01-18');
});

it('then omits the furthest ahead, and only once they do not all fit', () => {
  const planMeals = (count) =>
    planAt(
      aPlan({
        entries: range(count).map((index) =>
          anEntry({ id: `${index}`, time: timeOfMinutes(600 + index) }),
        ),
        water: { targetGlasses: 8, times: ['07:00'] },
      }),
    );
  expect(planMeals(64)).toMatchObject({ reach: null, omittedWaterTimes: ['07:00'] });
  expect(planMeals(65).reach).toEqual(instantOf(MONDAY, '10:33'));
  expect(planMeals(65).reminders).toHaveLength(64);
});
