import { readFileSync } from 'node:fs';
import { PLOT_LEFT } from '../../src/features/progress/chartLayout';
import { expect, test } from './support/fixtures';
import { dragByTouch, getStableBox, swipeRow } from './support/gestures';
import { captureDownload } from './support/planFiles';
import { addWeighIn, getChart, previewCsv } from './support/progress';

test.beforeEach(({ app }) => app.completeOnboarding());

test('check 5: 80 kg, 20 % and factor 1.6 save 102 g and 15 blocks, and Progress gains a point', async ({
  app,
}) => {
  await app.openFromMore('Requirements');
  await app.getField('Weight (kg)').fill('80');
  await app.getField('Body fat (%)').fill('20');
  await app.getField('Activity factor (g/kg)').fill('1.6');
  await expect(app.screen.getByRole('group', { name: 'Results' })).toContainText(
    'Daily blocks15Protein102 g',
  );
  await app.tapButton('Save');

  await expect(app.toast).toContainText('Ann now has 15 blocks a day, up from 11.');
  await expect(getChart(app)).toHaveAccessibleName('Weight chart: 80 kg on 11 Jan 2027');
  await expect(getChart(app).getByTestId('chart-dots')).toBeVisible();
  await app.getRow('Measurements').tap();
  await expect(app.getRow('11 Jan 2027')).toContainText('Protein 102 g · 15 blocks');
});

test('a tape estimate leads to a low-energy proposal that one tap applies', async ({ app }) => {
  await app.openFromMore('Requirements');
  await app.getField('Weight (kg)').fill('70');
  await app.getField('Height (cm)').fill('180');
  await app.tapButton('Estimate body fat');
  await app.sheet.getByRole('radio', { name: 'Male', exact: true }).tap();
  await app.getField('Waist (cm)', app.sheet).fill('82');
  await app.getField('Neck (cm)', app.sheet).fill('40');
  await app.tapButton('Use this estimate', app.sheet);
  await expect(app.getField('Body fat (%)')).toHaveValue('12.1');
  await app.screen.getByRole('radio', { name: 'Sedentary' }).tap();
  await app.tapButton('Serve 13 blocks (1,200 kcal)');

  await expect(app.toast).toContainText('Ann now has 13 blocks a day');
});

test('the cursor finds 2 January a thirtieth of the way from 1 to 31 January', async ({
  app,
  page,
}) => {
  await app.openFromMore('Progress');
  await addWeighIn(app, '82', '01/01/2026');
  await addWeighIn(app, '80', '31/01/2026');
  await addWeighIn(app, '81', '02/01/2026');
  const readout = app.screen.getByTestId('chart-readout');
  const box = await getStableBox(getChart(app));
  const y = box.y + box.height / 2;
  const getCursorX = async () => Number(await page.getByTestId('chart-cursor').getAttribute('cx'));
  const dragCursorTo = (x) => dragByTouch(page, { x: box.x + x + 16, y }, { x: box.x + x, y });

  const lastX = await getCursorX();
  await dragCursorTo(PLOT_LEFT + 1);
  await expect(readout).toContainText('82 kg1 Jan 2026');
  const firstX = await getCursorX();
  await dragCursorTo(box.width / 5);
  await expect(readout).toContainText('81 kg2 Jan 2026');

  expect(((await getCursorX()) - firstX) / (lastX - firstX)).toBeCloseTo(1 / 30, 5);
});

test('a measurement is edited, swiped away and restored by Undo', async ({ app }) => {
  await app.openFromMore('Progress');
  await addWeighIn(app, '88', '05/01/2027');
  await app.getRow('Measurements').tap();
  await app.getRow('5 Jan 2027').tap();
  await app.getField('Weight (kg)').fill('78,5');
  await app.tapButton('Save');
  await swipeRow(app.getRow('78.5 kg'), 'left');
  await expect(app.screen.getByText('Add your first measurement')).toBeVisible();
  await app.tapButton('Undo', app.toast.filter({ hasText: 'Deleted' }));

  await expect(app.getRow('5 Jan 2027')).toContainText('78.5 kg');
});

test('an ambiguous CSV file is imported after two answers, and its export adds nothing', async ({
  app,
}) => {
  await app.openFromMore('Progress');
  await previewCsv(app, readFileSync('test/cases/weigh-ins/ambiguous.csv'));
  await app.screen.getByRole('radio', { name: 'Day first' }).tap();
  await app.screen.getByRole('radio', { name: 'Kilograms' }).tap();
  await app.tapButton('Import 2 weigh-ins');
  await expect(getChart(app)).toHaveAccessibleName(
    'Weight chart: 120.4 kg on 2 Mar 2026 to 119.8 kg on 4 Mar 2026',
  );

  const exported = await captureDownload(app, () => app.tapButton('Export CSV'));
  await previewCsv(app, Buffer.from(exported.text));
  await expect(app.screen.getByText('This file has nothing new to import.')).toBeVisible();
});

test('a file without a weight column is refused with the cause', async ({ app }) => {
  await app.openFromMore('Progress');
  await previewCsv(app, Buffer.from('Date,Steps\n2026-03-14,9000'));

  await expect(app.screen.getByRole('alert')).toContainText('This file has no weight column.');
});

test('a changed activity does not store an old weight as today’s without asking', async ({
  app,
}) => {
  await app.openFromMore('Progress');
  await addWeighIn(app, '84', '04/01/2027');
  await app.tapButton(/^Requirements/);
  await app.getField('Activity factor (g/kg)').fill('2.2');
  await app.tapButton('Save');
  await app.tapButton('No, update 4 Jan', app.sheet);
  await app.tapButton(/^Measurements/);

  await expect(app.screen.getByText('84 kg')).toHaveCount(1);
});

test('Progress switches to another adult', async ({ app }) => {
  await app.addAdult('Ben');
  await app.openFromMore('Progress');
  await app.tapButton('Switch person');
  await app.tapButton('Ben', app.sheet);
  await app.tapButton('Weigh in');

  await expect(app.sheet.getByRole('heading')).toHaveText('Weigh in: Ben');
});
