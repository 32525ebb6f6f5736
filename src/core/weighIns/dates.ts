import { wordsOf } from '../search/words';
import { addDays, dateOfParts, isLocalDate, type LocalDate, localDateOf } from '../time/calendar';

export const DATE_ORDERS = ['dayFirst', 'monthFirst', 'yearFirst'] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

/** The date, or for one such as 02/03/2026 what it is in each order. Null if it is no date. */
type DateReading = LocalDate | Record<DateOrder, LocalDate | null> | null;

/** English, German, French, Spanish, Italian, Portuguese, Dutch and Nordic names, whole or short. */
const MONTHS = [
  /^(?:jan|ene|gen)/,
  /^fe[bv]/,
  /^(?:mar(?!di|te)|maart|mrt|mrz)/,
  /^a[pbv]r/,
  /^(?:ma[yijg]|mei)/,
  /^(?:jun|juin|giu)/,
  /^(?:jul|juil|lug)/,
  /^(?:aug|aou|ago)/,
  /^se[pt]/,
  /^o[cktu]t/,
  /^nov/,
  /^(?:de[cz]|dic|des)/,
];

const TIME = /(?:T|\b)(\d{1,2})[:h](\d\d)(?::(\d\d)(?:[.,]\d+)?)?\s*(?:([ap])\.?\s?m\b\.?)?/i;
const ZONE = /^\s*(?:z\b|(?:gmt|utc)?[+-]\d\d(?::?\d\d)?(?![\d/.-]))/i;
const UTC_INSTANT = /^(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d)[\d:.]* ?(?:Z|UTC|\+00(?::?00)?)$/i;
/** A word before it is a weekday, as in "mar. 15/12/2026". */
const NUMERIC_DATE = /^\D*\d+[./-]\d+[./-]\d+/;
const SPREADSHEET_DAYS = /^([2-6]\d{4})([.,]\d+)?$/;
const SPREADSHEET_DAY_ZERO = '1899-12-30';
const UNIX_TIME = /^(1\d{9})(?:\d{3}|\.\d+)?$/;
const DAY_SECONDS = 86_400;

/** A moment given in UTC, which may be another day where the user lives. */
function parseUtcInstant(text: string): Date | null {
  const [, unixSeconds] = UNIX_TIME.exec(text) ?? [];
  if (unixSeconds) return new Date(Number(unixSeconds) * 1000);
  const [, date, time] = UTC_INSTANT.exec(text) ?? [];
  // Midnight is how programs write a date that has no time.
  if (!date || time === '00:00' || !isLocalDate(date)) return null;
  const instant = new Date(`${date}T${time}:00Z`);
  return Number.isNaN(instant.getTime()) ? null : instant;
}

function buildDate(year: string, month: string | number, day: string): LocalDate | null {
  if (!/^(?:19|20)?\d\d$/.test(year)) return null;
  const century = year.length === 4 ? 0 : Number(year) < 70 ? 2000 : 1900;
  const date = dateOfParts(century + Number(year), Number(month), Number(day));
  return isLocalDate(date) ? date : null;
}

/** The last such word, because a weekday comes first and "mar." is also Tuesday. */
function findMonthByName(text: string): number | undefined {
  return wordsOf(text)
    .map((word) => MONTHS.findIndex((month) => month.test(word)) + 1)
    .filter(Boolean)
    .at(-1);
}

function removeTime(text: string): string {
  const time = TIME.exec(text);
  if (!time) return text;
  return `${text.slice(0, time.index)} ${text.slice(time.index + time[0].length).replace(ZONE, '')}`;
}

export function readDate(text: string): DateReading {
  const instant = parseUtcInstant(text);
  if (instant) return localDateOf(instant);
  const [, serial] = SPREADSHEET_DAYS.exec(text) ?? [];
  if (serial) return addDays(SPREADSHEET_DAY_ZERO, Number(serial));

  const datePart = removeTime(text).replace(/^(\d{4})(\d\d)(\d\d)(?:T?\d{4,6})?/, '$1-$2-$3');
  const [first, second, third] = datePart.match(/\d+/g) ?? [];
  if (!first || !second) return null;
  const startsWithYear = first.length === 4;
  const mayNameMonth = /[a-z]/i.test(datePart) && !NUMERIC_DATE.test(datePart);
  const month = mayNameMonth ? findMonthByName(datePart) : undefined;
  if (month)
    return startsWithYear ? buildDate(first, month, second) : buildDate(second, month, first);
  if (!third) return null;
  if (startsWithYear) return buildDate(first, second, third);
  return {
    dayFirst: buildDate(third, second, first),
    monthFirst: buildDate(third, first, second),
    // Year-first dates are zero-padded, so 14/3/26 is not in 2014.
    yearFirst: second.length === 2 ? buildDate(first, second, third) : null,
  };
}

/** Since midnight, or null if the text has no time of day. */
export function readSecondsOfDay(text: string): number | null {
  const instant = parseUtcInstant(text);
  if (instant) return instant.getHours() * 3600 + instant.getMinutes() * 60;
  const [, , dayFraction] = SPREADSHEET_DAYS.exec(text) ?? [];
  if (dayFraction) return Number(dayFraction.replace(',', '.')) * DAY_SECONDS;
  const [, hour, minute, second = 0, meridiem] = TIME.exec(text) ?? [];
  if (!hour) return null;
  const hours = meridiem ? (Number(hour) % 12) + (/p/i.test(meridiem) ? 12 : 0) : Number(hour);
  return hours * 3600 + Number(minute) * 60 + Number(second);
}
