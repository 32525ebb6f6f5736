import { expect, test } from './support/fixtures';
import { PlannerApp } from './support/plannerApp';

const SKYR = { name: 'My skyr', protein: '11', carbs: '4', fat: '0.2' };

/** Fails the next message to the SQLite worker. */
async function failNextStatement(page) {
  await page.evaluate(() => {
    const { postMessage } = Worker.prototype;
    Worker.prototype.postMessage = () => {
      Worker.prototype.postMessage = postMessage;
      throw new Error('database or disk is full');
    };
  });
}

test('a write survives an immediate reload', async ({ app, page }) => {
  await app.completeOnboarding();
  await app.createFood(SKYR);
  await page.reload();

  await expect(app.getRow('My skyr')).toBeVisible();
});

test('a second tab takes over the database on request', async ({ app, page, context }) => {
  await app.completeOnboarding();
  await app.createFood(SKYR);
  const secondTab = new PlannerApp(await context.newPage());
  await secondTab.page.goto('/foods');
  await secondTab.tapButton('Use it here');

  await expect(secondTab.getRow('My skyr')).toBeVisible();
  await expect(page.getByText('The planner is open in another tab')).toBeVisible();
});

test('a failed write is shown and keeps the input for a second try', async ({ app, page }) => {
  await app.completeOnboarding();
  await app.openTab('Foods');
  await app.tapButton('New food');
  await app.fillFoodForm(SKYR);
  await failNextStatement(page);
  await app.tapButton('Save');
  await expect(page.getByText('That could not be saved')).toBeVisible();

  await app.tapButton('Save');
  await expect(app.getRow('My skyr')).toBeVisible();
});

test('a portion returns to its stored figure after a failed write', async ({ app, page }) => {
  await app.completeOnboarding({ starterPack: true });
  await app.tapButton(/^12:30/);
  const stepper = app.screen.getByRole('group', { name: 'blocks', exact: true });
  await expect(stepper).toHaveText('3');
  await failNextStatement(page);
  await app.tapButton('More blocks');
  await expect(page.getByText('That could not be saved')).toBeVisible();

  await expect(stepper).toHaveText('3');
});
