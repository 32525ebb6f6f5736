import { expect, test } from './support/fixtures';
import { swipeRow } from './support/gestures';
import {
  captureDownload,
  exportDatabase,
  openImportPreview,
  pickFile,
  startFromExport,
} from './support/planFiles';
import type { PlannerApp } from './support/plannerApp';

const MARKUP_NAME = '<img src=x onerror=alert(1)>';

const SMALL_PLAN = {
  name: 'plan.txt',
  text: JSON.stringify({
    formatVersion: 1,
    kind: 'database',
    planId: 'small-plan',
    persons: [{ id: 'ann', name: 'Ann' }],
    foods: [
      { id: 'cod', name: 'Cod', category: 'protein', protein100: 18, carbs100: 0, fat100: 1 },
    ],
    meals: [
      { id: 'lunch', name: 'Cod lunch', items: [{ foodId: 'cod', grams: 120 }] },
      { id: 'dinner', name: MARKUP_NAME, items: [{ foodId: 'cod', grams: 150 }] },
    ],
    planEntries: [
      { id: 'first', mealId: 'lunch', day: 0, time: '12:30' },
      { id: 'second', mealId: 'dinner', day: 0, time: '19:00' },
    ],
  }),
};

async function setLunchWeight(app: PlannerApp, grams: string) {
  await app.openTab('Meals');
  await app.getRow('Cod lunch').tap();
  await app.setWeight('Cod', grams);
  await app.tapButton('Save');
  await app.waitForScreen('Meals');
}

async function expectBothMeals(app: PlannerApp) {
  await expect(app.screen).toContainText('Cod lunch');
  await expect(app.screen).toContainText(MARKUP_NAME);
}

test.beforeEach(({ app }) => startFromExport(app, SMALL_PLAN));

test('check 9: Replace with an export restores the deleted meals and plan entries', async ({
  app,
}) => {
  const file = await exportDatabase(app);
  await app.openTab('Meals');
  for (const name of ['Cod lunch', MARKUP_NAME]) {
    await swipeRow(app.getRow(name), 'left');
    await app.tapButton('Delete', app.sheet);
    await app.getRow(name).waitFor({ state: 'hidden' });
    await app.sheet.waitFor({ state: 'hidden' });
  }
  await expect(app.screen).toContainText('No meals yet');

  await openImportPreview(app, file);
  await app.screen.getByRole('radio', { name: /^Replace/ }).tap();
  await app.tapButton('Replace');
  await app.tapButton('Replace', app.sheet);

  await app.waitForScreen('Week');
  await expectBothMeals(app);
  await app.openTab('Meals');
  await expectBothMeals(app);
});

test('a refused file is named with its cause', async ({ app }) => {
  await openImportPreview(app, { name: 'cut.json', text: SMALL_PLAN.text.slice(0, 200) });
  await expect(app.screen.getByRole('alert')).toContainText('This file is cut short or damaged');
  await pickFile(app, 'Choose another file', { name: 'new.json', text: '{"formatVersion":2}' });
  await expect(app.screen.getByRole('alert')).toContainText('Update the app to open this file');
});

test('a friend imports a meal and a shared week, and reverts the week from its safety copy', async ({
  app,
  openOtherDevice,
}) => {
  const weekFile = await captureDownload(app, () => app.tapButton('Share plan'));
  await app.openTab('Meals');
  await app.tapButton('Options for Cod lunch');
  const mealFile = await captureDownload(app, () => app.tapButton('Export', app.sheet));

  const friend = await openOtherDevice();
  await friend.page.goto('/');
  await pickFile(friend, /^Import a file/, mealFile);
  await friend.waitForScreen('Import');
  await friend.getField('Your name').fill('Ben');
  await friend.tapButton('Start planning');
  await openImportPreview(friend, weekFile);
  await friend.tapButton('Use this week');
  await friend.waitForScreen('Week');
  await expectBothMeals(friend);

  await friend.openFromMore('Data');
  await friend.tapButton(/^Restore the copy from before importing/);
  await friend.tapButton('Restore');
  await friend.tapButton('Restore', friend.sheet);
  await friend.openTab('Meals');
  await expect(friend.getRow('Cod lunch')).toBeVisible();
  await expect(friend.getRow(MARKUP_NAME)).toBeHidden();
});

test('a meal edited on two devices is reviewed side by side', async ({ app, openOtherDevice }) => {
  const tablet = await openOtherDevice();
  await startFromExport(tablet, SMALL_PLAN);
  await setLunchWeight(tablet, '80');
  await app.page.clock.setSystemTime(new Date('2027-01-11T09:00:00Z'));
  await setLunchWeight(app, '200');
  await openImportPreview(app, await exportDatabase(tablet));
  await app.tapButton('Apply changes');

  await app.tapButton('Review');
  await expect(app.screen.getByRole('group', { name: 'Cod lunch' })).toContainText(/200 g\s*80 g/);
  await app.tapButton(/^Use instead: Cod lunch/);
  await app.tapButton('Keep', app.sheet);
  await app.tapButton('Go to the week');
  await app.openTab('Meals');
  await app.getRow('Cod lunch').tap();
  await expect(app.getField('Weight of Cod (g)')).toHaveValue('80');
});

test('all conflicts are resolved in one step', async ({ app }) => {
  // A file without history holds versions that are concurrent with the stored ones.
  const plan = JSON.parse(SMALL_PLAN.text);
  const planEntries = plan.planEntries.map((entry) => ({ ...entry, pinned: true }));
  await openImportPreview(app, {
    name: 'pinned.json',
    text: JSON.stringify({ ...plan, planEntries }),
  });
  await app.tapButton('Apply changes');
  await app.tapButton('Review');
  await app.tapButton('Keep all that are in use');
  await app.tapButton('Keep', app.sheet);

  await expect(app.screen).toContainText('Nothing to review');
});

test('a Merge that adds a person asks first', async ({ app }) => {
  const persons = [{ id: 'ben', name: 'Ben' }];
  const text = JSON.stringify({ formatVersion: 1, kind: 'database', planId: 'other', persons });
  await openImportPreview(app, { name: 'ben.json', text });
  await app.tapButton('Merge');

  await expect(app.sheet).toContainText('Add Ben to Ann’s plan?');
});
