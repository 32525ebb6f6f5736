import { expect, test } from './support/fixtures';
import { swipeRow } from './support/gestures';

const CRISPBREAD = { name: 'Crispbread', protein: '9', carbs: '7', fat: '1,5' };

test.beforeEach(async ({ app }) => {
  await app.completeOnboarding();
  await app.openTab('Foods');
});

test('an EU label is edited as it was typed', async ({ app }) => {
  await app.tapButton('New food');
  await app.fillFoodForm(CRISPBREAD);
  await app.getField('Fibre (g)').fill('17');
  await expect(app.screen).toContainText('Net carbs 7 g');
  await app.tapButton('Save');
  await app.getRow('Crispbread').tap();
  await app.tapButton('Edit', app.sheet);

  await expect(app.getField('Carbohydrate (g)')).toHaveValue('7');
});

test('a US label with more fibre than carbohydrate is queried', async ({ app }) => {
  await app.tapButton('New food');
  await app.screen.getByRole('radio', { name: 'US, Canada' }).tap();
  await app.fillFoodForm(CRISPBREAD);
  await app.getField('Fibre (g)').fill('17');
  await app.tapButton('Save');

  await expect(app.sheet).toContainText('Is this an EU label?');
});

test('each invalid field gets its own message', async ({ app }) => {
  await app.tapButton('New food');
  await app.fillFoodForm({ name: '', protein: '1,2,3', carbs: '', fat: '5' });
  await app.tapButton('Save');

  await expect(app.screen.getByRole('alert')).toHaveText([
    'Name needs 1–60 characters',
    'Protein must be a number',
    'Carbohydrate is required',
  ]);
});

test('macros that add up to more than 100 g are refused', async ({ app }) => {
  await app.tapButton('New food');
  await app.fillFoodForm({ name: 'Impossible', protein: '60', carbs: '50', fat: '5' });
  await app.tapButton('Save');

  await expect(app.screen.getByRole('alert')).toContainText('more than 100 g');
});

test('leaving a form with typed text asks first', async ({ app }) => {
  await app.tapButton('New food');
  await app.getField('Name').fill('Half typed');
  await app.tapButton('Back');
  await app.tapButton('Keep editing', app.sheet);

  await expect(app.getField('Name')).toHaveValue('Half typed');
});

test('swiping a food with no open draft starts one', async ({ app }) => {
  await app.createFood(CRISPBREAD);
  await swipeRow(app.getRow('Crispbread'), 'right');
  await app.getRow('New meal').tap();

  await expect(app.getField('Weight of Crispbread (g)')).toBeVisible();
});

test('a food that a meal uses cannot be deleted', async ({ app }) => {
  await app.createMeal('Greens', { 'Broccoli, raw': '100' });
  await app.openTab('Foods');
  await swipeRow(app.getRow('Broccoli, raw'), 'left');

  await expect(app.sheet).toContainText('It is used in “Greens”');
});

test('a meal becomes a food with values per 100 g cooked', async ({ app }) => {
  await app.createFood({ name: 'Spuds', protein: '2', carbs: '15', fat: '0' });
  await app.createMeal('Roast', { Spuds: '1000', 'Olive oil': '20' });
  await app.tapButton('Options for Roast');
  await app.tapButton('Convert to food', app.sheet);
  await app.getField('Cooked weight (g)').fill('600');
  await app.tapButton('Save as food');
  await app.openTab('Foods');
  await app.screen.getByRole('checkbox', { name: 'Recipes' }).tap();
  await app.getRow('Roast').tap();

  await expect(
    app.sheet.getByRole('img', { name: 'Protein 3.3 g, Carbs 25 g, Fat 3.3 g' }),
  ).toBeVisible();
});

test('1.2 g of salt on an EU label is 480 mg of sodium', async ({ app }) => {
  await app.tapButton('New food');
  await app.tapButton(/^Minerals and vitamins/);
  await app.getField('Salt (g)').fill('1,2');

  await expect(app.getField('Sodium (mg)')).toHaveValue('480');
});
