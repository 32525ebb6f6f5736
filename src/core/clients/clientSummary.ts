import { round } from 'es-toolkit/math';
import type { Measurement } from '../people/measurement';
import { type Point, seriesOf } from '../people/series';
import { computeWeeklyChange } from '../people/trend';
import type { Plan } from '../plan/plan';
import { computeRecentAdherence, type RecentAdherence } from '../supplements/adherence';
import type { DayLog } from '../supplements/dayLog';
import { joinDetails } from '../text/details';
import type { Format } from '../text/format';
import type { LocalDate } from '../time/calendar';

/** Each figure is null until the client has recorded enough for it. */
export interface ClientSummary {
  lastWeighIn: Point | null;
  trendKgPerWeek: number | null;
  adherence: RecentAdherence | null;
  /** The number of cards on the client's Review screen. */
  decisionCount: number;
}

/** The dated records of one person. */
interface PersonRecords {
  measurements: readonly Measurement[];
  dayLogs: readonly DayLog[];
}

export function summarizeClient(
  plan: Plan,
  { measurements, dayLogs }: PersonRecords,
  today: LocalDate,
): Omit<ClientSummary, 'decisionCount'> {
  const weights = seriesOf(measurements, 'weight');
  return {
    lastWeighIn: weights.at(-1) ?? null,
    trendKgPerWeek: computeWeeklyChange(weights)?.perWeek ?? null,
    adherence: computeRecentAdherence(plan, dayLogs, today),
  };
}

/** "+0.4 kg" or "−0.4 kg"; without a sign if it rounds to zero. */
export function formatTrend(kgPerWeek: number, format: Format): string {
  const unit = format.units.body;
  const isGain = round(kgPerWeek / unit.metric, unit.decimals) > 0;
  return `${isGain ? '+' : ''}${format.quantity(kgPerWeek, unit)}`;
}

/** "Adherence to 14 Jan · 2 days without ticks". */
export function describeAdherencePeriod(
  { lastDate, unmarkedDayCount }: RecentAdherence,
  format: Format,
): string {
  return joinDetails([
    `Adherence to ${format.date(lastDate, 'dayMonth')}`,
    unmarkedDayCount > 0 && `${format.count(unmarkedDayCount, 'day')} without ticks`,
  ]);
}
