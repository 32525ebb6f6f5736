import { describe, expect, it } from 'vitest';
import { aMeal, anEntry, aPerson, aPlan, aSupplement, format } from '../../../test/builders';
import { getPageSize } from './page';
import { renderWeekDocument } from './weekDocument';

const MARKUP_NAME = '<img src=x onerror=alert(1)>';

function renderPlan(parts, customLines = []) {
  const options = {
    today: '2027-01-11',
    doseLogs: new Map(),
    format,
    page: getPageSize('GB'),
    grouping: 'category',
    customLines,
    note: parts.settings?.note ?? '',
  };
  return renderWeekDocument(aPlan({ entries: [anEntry()], ...parts }), options);
}

const extractText = (markup) => markup.replace(/<[^>]*>/g, ' ').replace(/\s+/g, ' ');

describe('renderWeekDocument', () => {
  it('lists each person’s grams and the pot', () => {
    const persons = [aPerson(), aPerson({ id: 'ben', name: 'Ben', dailyBlocks: 15 })];
    expect(extractText(renderPlan({ persons }))).toContain(
      'Ann Ben Pot Chicken breast 71 g 95 g 166 g',
    );
  });

  it('lists a cycled supplement only on its active days', () => {
    const text = extractText(renderPlan({ supplements: [aSupplement({ onDays: 5, offDays: 2 })] }));
    expect(text.match(/08:00 Creatine 5 g/g)).toHaveLength(5);
  });

  it('warns under a meal that holds a food that a person avoids', () => {
    const persons = [aPerson({ excludedFoodIds: ['broccoli'] })];
    expect(extractText(renderPlan({ persons }))).toContain('Meal D Warning: Ann avoids Broccoli.');
  });

  it('suggests no almonds when a person avoids tree nuts', () => {
    const persons = [aPerson(), aPerson({ id: 'ben', excludedAllergens: ['treeNut'] })];
    expect(renderPlan({ persons })).not.toContain('almonds');
  });

  it('puts a day’s heading and its first meal in one block', () => {
    const [dayStart] = /<div class="day-start">.*?<\/div>/s.exec(renderPlan({}));
    expect(extractText(dayStart)).toMatch(/Monday.*Meal D/);
  });

  it('shows the note to the client', () => {
    expect(renderPlan({ settings: { note: 'Drink more water' } })).toContain('Drink more water');
  });

  it.each([
    ['meal name', { meals: [aMeal({ name: MARKUP_NAME })] }, []],
    ['person name', { persons: [aPerson({ name: MARKUP_NAME })] }, []],
    ['supplement unit', { supplements: [aSupplement({ unit: MARKUP_NAME })] }, []],
    ['note', { settings: { note: MARKUP_NAME } }, []],
    ['grocery line', {}, [{ id: 'line', name: MARKUP_NAME }]],
  ])('escapes markup in a %s', (_field, parts, customLines) => {
    const markup = renderPlan(parts, customLines);
    expect(markup).toContain('&lt;img src=x onerror=alert(1)&gt;');
    expect(markup).not.toContain('<img');
  });
});

describe('getPageSize', () => {
  it.each([
    ['US', 612],
    ['IT', 595],
    [null, 595],
  ])('gives region %s a width of %i pt', (region, expectedWidthPt) => {
    expect(getPageSize(region).widthPt).toBe(expectedWidthPt);
  });
});
