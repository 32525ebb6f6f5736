import {
  buildGroceryList,
  type GroceryOptions,
  type GrocerySection,
} from '../groceries/groceryList';
import type { Plan } from '../plan/plan';
import { serveDay } from '../plan/serve';
import { type DatedDay, listDaysFrom } from '../plan/weekDays';
import { joinDetails } from '../text/details';
import type { Format } from '../text/format';
import { listOf } from '../text/names';
import { addDays, WEEKDAY_NAMES, WEEKDAYS } from '../time/calendar';
import { type Html, html } from './html';
import { renderMealCard } from './mealCard';
import { type PageSize, renderStyles } from './page';
import { renderScheduleCard } from './scheduleCard';

/** With more persons, a meal's table needs the page's whole width. */
const MAX_PERSONS_FOR_TWO_COLUMNS = 2;

interface DocumentOptions extends Omit<GroceryOptions, 'selection'> {
  page: PageSize;
  /** The nutritionist's note, or '' for none. */
  note: string;
}

function renderDay(plan: Plan, { day, date }: DatedDay, format: Format): Html {
  const { entries, persons } = serveDay(plan, day);
  const adultTotals = persons
    .filter(({ person }) => !person.isChild)
    .map(
      ({ person, plannedBlocks, kcal }) =>
        `${person.name}: ${format.count(plannedBlocks, 'block')}, ${format.number(kcal, 0)} kcal`,
    );
  const hasTwoColumns = plan.persons.length <= MAX_PERSONS_FOR_TWO_COLUMNS;
  const cards = [
    ...entries.map((served) => renderMealCard(served, plan, format)),
    renderScheduleCard(plan, date, format),
  ];
  const columnCount = hasTwoColumns ? 2 : 1;
  // The heading shares a block with the first row of cards, so that no page ends on it.
  return html`<section class="${hasTwoColumns && 'two-columns'}">
    <div class="day-start">
      <h2>${WEEKDAY_NAMES[day]}, ${format.date(date, 'dayMonth')}</h2>
      <p class="secondary">${entries.length > 0 ? joinDetails(adultTotals) : 'No meals planned'}</p>
      <div class="cards">${cards.slice(0, columnCount)}</div>
    </div>
    <div class="cards">${cards.slice(columnCount)}</div>
  </section>`;
}

function renderGrocerySection({ title, lines }: GrocerySection): Html {
  const rows = lines.map(
    ({ name, detail = '', amountText = '' }) =>
      html`<tr>
        <td><span class="checkbox"></span> ${name} <small>${detail}</small></td>
        <td>${amountText}</td>
      </tr>`,
  );
  return html`<h3>${title}</h3>
    <table>
      ${rows}
    </table>`;
}

/** The seven days from `today` on and their grocery list, as a page to print. It holds no body data. */
export function renderWeekDocument(plan: Plan, options: DocumentOptions): string {
  const { today, format, page, note } = options;
  const dateRange = `${format.date(today, 'dayMonth')} – ${format.date(addDays(today, 6), 'full')}`;
  const groceries = buildGroceryList(plan, {
    ...options,
    selection: { mode: 'days', days: WEEKDAYS },
  });
  return html`<!doctype html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <title>Week plan ${dateRange}</title>
        ${renderStyles(page)}
      </head>
      <body>
        <h1>Week plan</h1>
        <p class="secondary">${dateRange} · ${listOf(plan.persons.map(({ name }) => name))}</p>
        ${plan.persons.length > 1 && html`<p class="secondary">Cups, spoons and pieces are for the whole pot.</p>`}
        ${note !== '' && html`<p class="note">${note}</p>`}
        ${listDaysFrom(today).map((datedDay) => renderDay(plan, datedDay, format))}
        <section class="two-columns">
          <h2>Grocery list</h2>
          ${groceries.length === 0 && html`<p class="secondary">Nothing to buy</p>`}
          <div class="groceries">${groceries.map(renderGrocerySection)}</div>
        </section>
      </body>
    </html>`.markup;
}
