import { readFileSync } from 'node:fs';
import { AxeBuilder } from '@axe-core/playwright';
import { getTierSwitch } from './support/clients';
import { DESK, expect, test } from './support/fixtures';
import { pickFile, startFromExport } from './support/planFiles';

const SAMPLE_FILE = {
  name: 'plan.json',
  text: readFileSync('test/samples/export-v1.json', 'utf8'),
};
const sample = JSON.parse(SAMPLE_FILE.text);
const personId = sample.settings.primaryPersonId;

const PATHS = [
  '/meals',
  '/foods',
  '/supplements',
  '/more',
  `/week/${sample.planEntries[0].id}`,
  '/pick-meal/0',
  '/food',
  '/online-search?query=egg',
  `/recipe?mealId=${sample.meals[0].id}`,
  '/family',
  `/person/${personId}`,
  '/groceries',
  '/plan-week',
  '/nutrients',
  '/supplement',
  '/water',
  '/yesterday',
  '/requirements',
  '/progress',
  `/measurements/${personId}`,
  `/import-weigh-ins/${personId}`,
  '/review',
  '/backup',
  '/clients',
  '/new-client',
  '/ratio',
  '/reminders',
  '/data',
];

/** Changes the URL as the browser's history buttons do, which is quicker than a reload. */
async function openPath(page, path) {
  const previousTitle = await page.title();
  await page.evaluate((url) => {
    history.pushState(null, '', url);
    dispatchEvent(new PopStateEvent('popstate'));
  }, path);
  await expect(page).not.toHaveTitle(previousTitle);
}

/** Runs in the page. Lists the text that ends past the window's edge, outside a sideways scroller. */
function findClippedTexts() {
  const isScrollable = (element) =>
    element !== null &&
    (getComputedStyle(element).overflowX === 'auto' || isScrollable(element.parentElement));
  return [...document.querySelectorAll('[dir=auto], input')]
    .filter((element) => element.getBoundingClientRect().right > document.body.clientWidth + 1)
    .filter((element) => !isScrollable(element))
    .map((element) => element.textContent);
}

async function checkView({ page, screen }, viewName) {
  await screen.and(page.locator('[aria-busy=false]')).waitFor();
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  const summaries = violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`);
  expect.soft(summaries, `axe violations in ${viewName}`).toEqual([]);
  expect.soft(await page.evaluate(findClippedTexts), `clipped text in ${viewName}`).toEqual([]);
}

async function checkEveryScreen({ app, page }) {
  test.slow();
  await page.goto('/');
  await app.getField('Your name').waitFor();
  await checkView(app, 'Onboarding');
  await startFromExport(app, SAMPLE_FILE);
  await app.tapToastAction('Dismiss');
  await app.toast.waitFor({ state: 'detached' });
  await checkView(app, 'Week');

  await openPath(page, '/settings');
  await getTierSwitch(app).tap();
  await checkView(app, 'Settings');
  for (const path of PATHS) {
    await openPath(page, path);
    await checkView(app, path);
  }
  await pickFile(app, /^Import a file/, SAMPLE_FILE);
  await app.screen.getByRole('radio', { name: 'Replace' }).waitFor();
  await checkView(app, 'Import');

  await openPath(page, '/meals');
  await app.getRow(sample.meals[0].name).tap();
  await app.waitForScreen('Edit meal');
  await checkView(app, 'Compiler');
  await app.screen
    .getByRole('button', { name: /^Options for/ })
    .first()
    .tap();
  await checkView(app, 'a sheet');
}

test.describe('light, 320 points wide', () => {
  test.use({ colorScheme: 'light', viewport: { width: 320, height: 640 } });
  test('accessibility: no screen has an axe violation or clipped text', checkEveryScreen);
});

test.describe('dark, at a desk', () => {
  test.use({ ...DESK, colorScheme: 'dark' });
  test('accessibility: no screen has an axe violation or clipped text', checkEveryScreen);
});
