import { WEEKDAY_NAMES } from '../../src/core/time/calendar';
import { expect, test } from './support/fixtures';
import { swipeRow } from './support/gestures';

async function planChicken(app, dayName = 'Monday') {
  await app.completeOnboarding();
  await app.createMeal('Chicken', { 'Chicken breast, raw': '62' });
  await app.planMeal('Chicken', [dayName]);
  await app.openTab('Week');
  await app.selectDay(dayName);
}

test('check 1: without the starter pack the week is empty and there are no meals', async ({
  app,
}) => {
  await app.completeOnboarding({ starterPack: false });
  await expect(app.screen.getByRole('tab')).toHaveCount(7);
  for (const dayName of WEEKDAY_NAMES) {
    await app.selectDay(dayName);
    await expect(app.screen).toContainText(`No meals on ${dayName}`);
  }
  await app.openTab('Meals');
  await expect(app.screen).toContainText('No meals yet – create one');
});

test('check 4: an override of 4 blocks scales the plate and not the meal', async ({ app }) => {
  await app.completeOnboarding();
  await app.createMeal();
  await app.planMeal('Meal D', ['Monday']);
  await app.openTab('Week');
  await app.getRow('Meal D').tap();
  const plate = app.screen.getByRole('group', { name: 'Ann’s plate' });
  await expect(plate).toContainText(/71 g.*100 g.*140 g.*2 g/);

  await app.tapButton('More blocks');
  await app.tapButton('More blocks');
  await expect(plate).toContainText(/95 g.*133 g.*187 g.*2\.7 g/);

  await app.tapButton('Back');
  await app.openTab('Meals');
  await expect(app.getRow('Meal D')).toHaveAccessibleName(
    /Protein 3\.0, Carbs 3\.1, Fat 2\.9 blocks/,
  );
});

test('the starter week meets each person’s daily blocks', async ({ app }) => {
  await app.completeOnboarding({ starterPack: true });
  await app.addAdult('Ben', '19');
  await app.openTab('Week');

  const totals = app.screen.getByRole('group', { name: 'Day totals' });
  await expect(totals).toContainText(/Ann11 of 11 blocks planned.*Ben19 of 19 blocks planned/);
});

test('an entry moves to another day and time', async ({ app }) => {
  await planChicken(app);
  await app.tapButton('Options for Chicken');
  await app.tapButton('Change day or time', app.sheet);
  await app.sheet.getByRole('radio', { name: 'Friday' }).tap();
  await app.getField('Time', app.sheet).fill('1.15 pm');
  await app.tapButton('Save', app.sheet);

  await expect(app.screen.getByRole('tabpanel', { name: 'Friday' })).toContainText(
    /13:15.*Chicken/,
  );
});

test('a day is copied to another', async ({ app }) => {
  await planChicken(app);
  await app.tapButton('Options for Monday');
  await app.tapButton('Copy to other days', app.sheet);
  await app.sheet.getByRole('checkbox', { name: 'Sunday' }).tap();
  await app.tapButton('Copy to Sunday', app.sheet);
  await app.selectDay('Sunday');

  await expect(app.screen.getByRole('tabpanel', { name: 'Sunday' })).toContainText('Chicken');
});

test('Undo restores an entry that was swiped away', async ({ app }) => {
  await planChicken(app, 'Friday');
  await swipeRow(app.getRow('Chicken'), 'left');
  await expect(app.screen).toContainText('No meals on Friday');
  await app.tapToastAction('Undo');

  await expect(app.getRow('Chicken')).toBeVisible();
});

test('Undo is withdrawn when its record is edited again', async ({ app }) => {
  await planChicken(app);
  await expect(app.toast).toContainText('Undo');
  await app.getRow('Chicken').tap();
  await app.tapButton('More blocks');

  // Well before the toast's own 10 s duration ends.
  await expect(app.toast).toBeHidden({ timeout: 4000 });
});

test('a planned meal names the allergen that a person avoids', async ({ app }) => {
  await app.completeOnboarding();
  await app.createMeal('Eggs', { 'Egg, raw': '100' });
  await app.planMeal('Eggs', ['Monday']);
  await app.openFromMore('Family');
  await app.getRow('Ann').tap();
  await app.screen.getByRole('checkbox', { name: 'Egg' }).tap();
  await app.tapButton('Save');
  await app.waitForScreen('Family');
  await app.tapButton('Back');
  await app.openTab('Week');

  await expect(app.getRow('Eggs')).toContainText('Ann avoids egg');
});

test('the shortcut to the next row scrolls it into view', async ({ app, page }) => {
  await page.clock.setSystemTime(new Date('2027-01-11T20:00:00Z'));
  await app.completeOnboarding({ starterPack: true });
  const nextCaption = app.screen.getByText('21:30 · Up next');
  await nextCaption.waitFor();
  await app.tapButton(/^Next at 21:30/);

  await expect(nextCaption).toBeInViewport();
});

test('a meal can replace the one that has its time', async ({ app }) => {
  await app.completeOnboarding({ starterPack: true });
  await app.tapButton('Add a meal');
  await app.getRow('Apple pie porridge').tap();
  await app.sheet.getByRole('switch', { name: /^Replace/ }).tap();
  await app.tapButton('Add to Monday', app.sheet);

  await expect(app.screen.getByRole('button', { name: /^07:30/ })).toHaveText([
    /Apple pie porridge/,
  ]);
});
