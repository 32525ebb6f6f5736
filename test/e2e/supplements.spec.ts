import { expect, test } from './support/fixtures';
import { swipeRow } from './support/gestures';
import { listShownNotifications, recordNotifications, resumeAppAt } from './support/notifications';
import {
  addTime,
  createSupplement,
  fillFields,
  getTimeline,
  openNewSupplement,
} from './support/supplements';

test('check 6: 5 days on and 2 off is paused on day 6, with no reminder that day', async ({
  app,
  page,
}) => {
  await recordNotifications(page, 'granted');
  await app.completeOnboarding();
  await createSupplement(app);
  await app.openTab('Week');
  await app.selectDay('Saturday');
  await expect(getTimeline(app)).toHaveText('Creatine · paused');

  await app.openTab('Supplements');
  await resumeAppAt(page, '2027-01-15T07:57:00+01:00');
  await expect(app.getRow('Creatine')).toContainText('ActiveDay 5 of 7');
  const day5Notifications = ['07:57 Supplements at 08:00: Creatine 5 g'];
  await expect.poll(() => listShownNotifications(page)).toEqual(day5Notifications);

  await resumeAppAt(page, '2027-01-16T07:57:00+01:00');
  await expect(app.getRow('Creatine')).toContainText(/PausedDay 6 of 7 · Restarts Mon,? 18 Jan/);
  expect(await listShownNotifications(page)).toEqual(day5Notifications);
});

test('the form shows each error beside its field', async ({ app }) => {
  await app.completeOnboarding();
  await openNewSupplement(app);
  await fillFields(app, { Name: 'Zinc', Dose: '-1', 'Days on': '0', 'Start date': '30/02/2027' });
  await app.tapButton('Save');
  await expect(app.screen.getByRole('alert')).toContainText([
    'Dose must be',
    'Days on must be 1–365',
    'Start date must be a real date',
  ]);

  await addTime(app, '25:00');
  await expect(app.sheet.getByRole('alert')).toContainText('Time must be a real time');
});

test('5,000 IU of vitamin D is saved only after the upper-limit warning', async ({ app }) => {
  await app.completeOnboarding();
  await openNewSupplement(app);
  await app.tapButton(/^Nutrients in a dose/);
  await fillFields(app, { Name: 'D3', 'Vitamin D (IU)': '5000' });
  await app.tapButton('Save');
  await expect(app.sheet).toContainText(/125 µg \(5,000 IU\).*upper limit of 100 µg/);

  await app.tapButton('Save anyway', app.sheet);
  await expect(app.getRow('D3')).toBeVisible();
});

test('a mark keeps its amount after an edit, and can be corrected the next day', async ({
  app,
  page,
}) => {
  await app.completeOnboarding();
  await createSupplement(app);
  await app.openTab('Week');
  await swipeRow(app.getRow('Creatine · 5 g'), 'right');
  await expect(getTimeline(app).getByRole('checkbox')).toBeChecked();

  await app.openTab('Supplements');
  await app.getRow('Creatine').tap();
  await fillFields(app, { Dose: '3' });
  await app.tapButton('Save');
  await app.openTab('Week');
  await resumeAppAt(page, '2027-01-12T00:20:00+01:00');
  await expect(getTimeline(app)).toHaveText('08:00 · Up nextCreatine · 3 g');

  await app.getRow('Yesterday').tap();
  await app.waitForScreen('Yesterday');
  await swipeRow(app.getRow('Creatine · 5 g'), 'left');
  await expect(getTimeline(app)).toHaveText('08:00 · SkippedCreatine · 5 g');
});

test('scheduled and extra glasses both count towards the water target', async ({ app }) => {
  await app.completeOnboarding();
  await app.openFromMore('Water');
  await addTime(app, '10');
  await app.tapButton('More glasses drunk');
  await app.tapButton('Back');
  await app.openTab('Week');
  await app.screen.getByRole('checkbox', { name: 'Drunk: Water at 10:00' }).tap();

  await expect(app.screen).toContainText('2 of 8 glasses');
});

test('a dose in another unit converts the stock after a question', async ({ app }) => {
  await app.completeOnboarding();
  await createSupplement(app, { Name: 'Creatine', Dose: '5', Unit: 'g', 'Stock (g)': '280' });
  await app.getRow('Creatine').tap();
  await fillFields(app, { Dose: '3000 mg' });
  await app.tapButton('Save');
  await app.tapButton('280,000 mg', app.sheet);

  await expect(app.getRow('Creatine')).toContainText('About 280,000 mg left');
});

test('a larger dose scales its nutrients after a question', async ({ app }) => {
  await app.completeOnboarding();
  await openNewSupplement(app);
  await app.tapButton(/^Nutrients/);
  await fillFields(app, { Name: 'Magnesium', Dose: '2', 'Magnesium (mg)': '100' });
  await app.tapButton('Save');
  await app.waitForScreen('Supplements');
  await app.getRow('Magnesium').tap();
  await fillFields(app, { Dose: '16' });
  await app.tapButton('Save');
  await app.tapButton('Adjust them to 16 capsules', app.sheet);

  await expect(app.sheet).toContainText(/Over the upper limit.*800 mg/);
});

test('a skipped dose stays in the stock', async ({ app, page }) => {
  await app.completeOnboarding();
  await createSupplement(app, { Name: 'Creatine', Dose: '5', Unit: 'g', 'Stock (g)': '280' });
  await app.openTab('Week');
  await swipeRow(app.getRow('Creatine · 5 g'), 'left');
  await expect(getTimeline(app)).toContainText('Skipped');
  await app.openTab('Supplements');
  await resumeAppAt(page, '2027-01-13T07:00:00+01:00');

  // Monday's dose was skipped, and Tuesday's has no mark.
  await expect(app.getRow('Creatine')).toContainText('About 275 g left');
  await app.getRow('Creatine').tap();
  await expect(app.getField('Stock (g)')).toHaveValue('275');
});
