import { groupDoseRows } from '../../core/supplements/doseGroups';
import { type Timeline, buildTimeline } from '../../core/supplements/timeline';
import { addDays, type LocalDate } from '../../core/time/calendar';
import { usePlan } from '../../data/hooks';
import { useDatedRecords } from '../../data/observedQueries';
import { useToday } from '../common/useClock';

/**
 * The open plan's timeline for a `date` from yesterday on. One query covers all of those dates, so
 * a day switch loads nothing. Until `isLoaded`, the rows are those of the plan, without marks.
 */
export function useTimeline(date: LocalDate): Timeline & { isLoaded: boolean } {
  const plan = usePlan();
  const today = useToday();
  const logs = useDatedRecords('dayLog', { from: addDays(today, -1) });
  const timeline = buildTimeline(plan, date, logs ?? [], { isPast: date < today });
  return { ...timeline, rows: groupDoseRows(timeline.rows), isLoaded: logs !== null };
}
