import { range } from 'es-toolkit/math';
import { aMeal, anEntry, aPerson, aSupplement, MEAL_D_FOODS } from '../builders';
import { expect, test } from './support/fixtures';
import { startFromExport } from './support/planFiles';

test.beforeEach(({ app }) => {
  const persons = range(1, 10).map((number) =>
    aPerson({ id: `p${number}`, name: `Kim ${number}` }),
  );
  const file = {
    formatVersion: 1,
    kind: 'database',
    planId: 'team',
    persons,
    foods: MEAL_D_FOODS,
    meals: [aMeal()],
    planEntries: [anEntry()],
    supplements: persons.map(({ id }) => aSupplement({ id: `creatine-${id}`, personId: id })),
  };
  return startFromExport(app, { name: 'team.json', text: JSON.stringify(file) });
});

test('one tick marks nine doses of the same time as taken', async ({ app }) => {
  await app.screen.getByRole('checkbox', { name: 'Taken: Creatine at 08:00' }).tap();
  await app.getRow('Creatine · 9 doses').tap();

  await expect(app.sheet.getByRole('radio', { name: 'Taken', checked: true })).toHaveCount(9);
});

test('one of nine plates is changed in its sheet', async ({ app }) => {
  await app.getRow('Meal D').tap();
  await app.getRow('Kim 9').tap();
  await app.tapButton('More blocks for Kim 9', app.sheet);
  await app.tapButton('Close', app.sheet);
  await app.tapButton('Back');

  await expect(app.getRow('Meal D')).toContainText(/8 people, eachP3\.0.*Kim 9P3\.5/);
});
