import { createClient, enableNutritionistTier, getTierSwitch } from './support/clients';
import { expect, test } from './support/fixtures';
import {
  captureDownload,
  exportDatabase,
  openImportPreview,
  pickFile,
  type TestFile,
} from './support/planFiles';
import type { PlannerApp } from './support/plannerApp';
import { addWeighIn } from './support/progress';
import { convertAllMeals } from './support/ratio';

/** Ends on Clients. */
async function startPractice(app: PlannerApp) {
  await app.completeOnboarding({ name: 'Nora' });
  await enableNutritionistTier(app);
  await app.getRow('Clients').tap();
}

/** One weigh-in for each of these days of January 2027. Ends on the More tab. */
async function logWeighIns(app: PlannerApp, days: number[]) {
  await app.openFromMore('Progress');
  for (const day of days) await addWeighIn(app, '80', `${day}/01/2027`);
  await app.tapButton('Back');
}

/** Converts to 0.5, serves `lunchName` on Monday, writes a note and exports the result. */
async function reviseClientPlan(app: PlannerApp, file: TestFile, lunchName: string) {
  await pickFile(app, 'Open a file', file);
  await app.tapButton('Add as a client');
  await convertAllMeals(app, 0.5);
  await app.tapButton('Back');
  await app.openTab('Week');
  await app.getRow('Write a note to the client').tap();
  await app.getField('Note', app.sheet).fill('More fish on Mondays.');
  await app.tapButton('Save note', app.sheet);
  await app.tapButton(/^12:30/);
  await app.tapButton('Options');
  await app.tapButton('Replace with another meal', app.sheet);
  await app.screen.getByRole('searchbox').fill(lunchName);
  await app.getRow(lunchName).tap();
  await app.waitForScreen(lunchName);
  await app.tapButton('Back');
  return exportDatabase(app);
}

test('a round trip with a nutritionist keeps the edits of both sides', async ({
  app: client,
  openOtherDevice,
}) => {
  const nutritionist = await openOtherDevice();
  await Promise.all([
    client.completeOnboarding({ starterPack: true }),
    startPractice(nutritionist),
  ]);
  const sentFile = await exportDatabase(client);
  const { meals, planEntries } = JSON.parse(sentFile.text);
  const lunch = meals.find(
    ({ id, type }) => type === 'lunch' && planEntries.every(({ mealId }) => mealId !== id),
  );

  const [returnedFile] = await Promise.all([
    reviseClientPlan(nutritionist, sentFile, lunch.name),
    logWeighIns(client, [5, 6, 7, 8, 9, 10, 11]),
  ]);
  await client.createMeal('A new snack', { 'Chicken breast, raw': '30' });
  await openImportPreview(client, returnedFile);
  await expect(client.screen).toContainText('Ratio target: 0.5 instead of 0.75');
  await client.tapButton('Apply changes');

  await expect(client.screen.getByRole('button', { name: /^12:30/ })).toContainText(lunch.name);
  await expect(client.getRow('Note from your nutritionist')).toContainText('More fish on Mondays.');
  await client.openTab('Meals');
  await expect(client.getRow('A new snack')).toBeVisible();
  await client.screen.getByRole('searchbox').fill(lunch.name);
  await expect(client.getRow(lunch.name)).toContainText('Ratio 0.50');
  expect(JSON.parse((await exportDatabase(client)).text).measurements).toHaveLength(7);
  await client.getRow('Settings').tap();
  await expect(getTierSwitch(client)).not.toBeChecked();
});

test('a client adopts a plan that the nutritionist started, and keeps their weigh-in', async ({
  app: client,
  openOtherDevice,
}) => {
  const nutritionist = await openOtherDevice();
  await Promise.all([client.completeOnboarding(), startPractice(nutritionist)]);
  await Promise.all([logWeighIns(client, [11]), createClient(nutritionist, 'Ann')]);
  const file = await exportDatabase(nutritionist);

  await openImportPreview(client, file);
  await client.screen.getByRole('radio', { name: 'Yes' }).tap();
  await client.tapButton('Replace');
  await client.tapButton('Replace', client.sheet);

  expect(JSON.parse((await exportDatabase(client)).text)).toMatchObject({
    planId: JSON.parse(file.text).planId,
    measurements: [{ weightKg: 80 }],
  });
});

test('a deleted client returns from the backup of all clients', async ({ app, page }) => {
  const banner = page.getByRole('banner');
  await startPractice(app);
  await createClient(app, 'Cara');
  await app.tapButton('Switch plan', banner);
  const backup = await captureDownload(app, () => app.getRow('Back up all clients').tap());
  await app.tapButton('Options for Cara');
  await app.tapButton('Delete', app.sheet);
  await app.tapButton('Delete client', app.sheet);
  await expect(app.screen).toContainText('No clients yet');

  await pickFile(app, 'Restore a backup', backup);
  await app.tapButton('Restore 1 client');
  await app.getRow('Cara').tap();

  await expect(banner).toContainText('Client: Cara');
});

test('an Undo from one plan is not offered in the next plan', async ({ app }) => {
  await startPractice(app);
  await createClient(app, 'Carl');
  await app.tapButton('Grocery list');
  await app.getField('Your own item').fill('Foil');
  await app.tapButton('Add item');
  await app.tapButton('Remove Foil');
  await app.tapButton('Back');
  await app.openFromMore('Clients');
  await expect(app.toast).toContainText('Removed “Foil”');
  await app.getRow('Your own plan').tap();

  // Shorter than the toast's 10 s duration, so that its expiry cannot pass the test.
  await expect(app.toast).toBeHidden({ timeout: 3000 });
});

test('the Week switches to a plan that has none of the previous plan’s foods', async ({ app }) => {
  const times = ['07:00', '10:00', '13:00', '16:00', '19:00'];
  const text = JSON.stringify({
    formatVersion: 1,
    kind: 'database',
    planId: 'cod-only',
    persons: [{ id: 'ben', name: 'Ben' }],
    foods: [
      { id: 'cod', name: 'Cod', category: 'protein', protein100: 18, carbs100: 0, fat100: 1 },
    ],
    meals: [{ id: 'plain-cod', name: 'Plain cod', items: [{ foodId: 'cod', grams: 120 }] }],
    planEntries: times.map((time) => ({ id: time.slice(0, 2), mealId: 'plain-cod', day: 0, time })),
  });
  await app.completeOnboarding({ starterPack: true });
  await enableNutritionistTier(app);
  await app.getRow('Clients').tap();
  await pickFile(app, 'Open a file', { name: 'ben.json', text });
  await app.tapButton('Add as a client');

  await expect(app.getRow('Plain cod')).toHaveCount(5);
});

test('Share plan on a client’s Week offers their whole plan', async ({ app }) => {
  await startPractice(app);
  await createClient(app, 'Ben');
  await app.tapButton('Share plan');
  await app.tapButton('Send the whole plan to the client', app.sheet);

  await expect(app.sheet).toContainText('Export Ben’s plan?');
});
