import { DESK, expect, test } from './support/fixtures';
import { getStableBox } from './support/gestures';

test.use(DESK);

test.beforeEach(({ app }) => app.completeOnboarding({ starterPack: true }));

test('the Week shows all 35 meals at a glance', async ({ app }) => {
  await expect(
    app.screen.getByRole('group', { name: 'Whole week' }).getByRole('button'),
  ).toHaveCount(35);
});

test('a sidebar link has a URL that survives a reload', async ({ app, page }) => {
  await app.openTab('Meals');
  await app.openTab('Family');
  await expect(page).toHaveURL('/family');
  await page.reload();

  await expect(app.getRow('Ann')).toBeVisible();
});

test('the browser’s Back button returns to the previous screen', async ({ app, page }) => {
  await app.openTab('Meals');
  await app.tapButton('New meal');
  await expect(page).toHaveURL('/compiler');
  await page.goBack();

  await expect(app.screen.getByRole('heading', { name: 'Meals' })).toBeVisible();
});

test('a mouse swipe does not also press the row', async ({ app, page }) => {
  await app.openTab('Meals');
  const { x, y } = await getStableBox(app.screen.getByText(/PRAL/).first());
  await page.mouse.move(x + 20, y + 5);
  await page.mouse.down();
  await page.mouse.move(x + 180, y + 5, { steps: 8 });
  await page.mouse.up();

  await expect(app.sheet.getByRole('button', { name: 'Add to Monday' })).toBeVisible();
  await expect(page).toHaveURL('/meals');
});

test('Space toggles a checkbox', async ({ app }) => {
  await app.openTab('Meals');
  const snackFilter = app.screen.getByRole('checkbox', { name: 'Snack' });
  await snackFilter.press('Space');

  await expect(snackFilter).toBeChecked();
});

test('Escape closes a sheet and returns the focus to its button', async ({ app, page }) => {
  const menuButton = app.screen.getByRole('button', { name: 'Options for Monday' });
  await menuButton.press('Enter');
  await app.sheet.waitFor();
  await page.keyboard.press('Escape');

  await expect(menuButton).toBeFocused();
});

test('the browser’s Back button returns to the previous sidebar screen', async ({ app, page }) => {
  await app.openTab('Family');
  await app.openTab('Water');
  await page.goBack();

  await expect(app.getRow('Ann')).toBeVisible();
});

test('Back stays in the app after a tab was chosen from a sidebar screen', async ({
  app,
  page,
}) => {
  await app.openTab('Family');
  await app.openTab('Meals');
  await expect(page).toHaveURL('/meals');
  await page.goBack();

  await expect(app.screen.getByRole('heading', { name: 'Week' })).toBeVisible();
  await expect(page).toHaveURL('/');
});

test('discarding a form opens the tab that was chosen', async ({ app, page }) => {
  await app.openTab('Requirements');
  await app.getField('Weight (kg)').fill('80');
  await page.getByRole('navigation').getByText('Foods').click();
  await app.tapButton('Discard', app.sheet);

  await expect(page).toHaveURL('/foods');
});

test('a sidebar link asks before it leaves a form with unsaved input', async ({ app, page }) => {
  await app.openTab('Requirements');
  await app.getField('Weight (kg)').fill('80');
  await page.getByRole('navigation').getByText('Family').click();

  await expect(app.sheet).toContainText('Discard your changes?');
});

test('Enter in a field submits a long form', async ({ app }) => {
  await app.openTab('Family');
  await app.tapButton('Add person');
  await app.getField('Name').fill('Ben');
  await app.getField('Name').press('Enter');

  await expect(app.getRow('Ben')).toBeVisible();
});

test('Enter in the Compiler’s search adds the first result, ready for the next', async ({
  app,
  page,
}) => {
  await app.openTab('Meals');
  await app.tapButton('New meal');
  await app.screen.getByRole('searchbox').fill('olive oil');
  await page.keyboard.press('Enter');

  await expect(app.getField('Weight of Olive oil (g)')).toBeVisible();
  await expect(app.screen.getByRole('searchbox')).toBeFocused();
});

test('Ctrl+Z presses the toast’s Undo', async ({ app, page }) => {
  await app.tapButton('Options for Monday');
  await app.tapButton('Clear the day', app.sheet);
  await app.toast.waitFor();
  await page.keyboard.press('Control+z');

  await expect(app.screen.getByRole('button', { name: /^Monday 07:30/ })).toBeVisible();
});

test('the wheel scrolls a list from the margin beside it', async ({ app, page }) => {
  await app.openTab('Meals');
  const firstRow = app.getRow('Apple pie porridge');
  await firstRow.waitFor();
  await page.mouse.move(1260, 500);
  await page.mouse.wheel(0, 400);

  await expect(firstRow).not.toBeInViewport();
});

test('after Back, Tab continues from the control that opened the screen', async ({ app, page }) => {
  await app.screen.getByRole('button', { name: 'Grocery list' }).press('Enter');
  await app.waitForScreen('Grocery list');
  await page.goBack();
  await app.waitForScreen('Week');
  await page.keyboard.press('Tab');

  await expect(app.screen.getByRole('button', { name: 'PDF' })).toBeFocused();
});
