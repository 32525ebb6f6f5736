import { pick } from 'es-toolkit/object';
import { type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { planReminders } from '../../core/reminders/planReminders';
import { createReconciler } from '../../core/reminders/reconcile';
import type { DayLog } from '../../core/supplements/dayLog';
import { listClosedDoseKeys } from '../../core/supplements/timeline';
import { useDeviceValue, useStoreState } from '../../data/hooks';
import { useDatedRecords } from '../../data/observedQueries';
import { useServices } from '../../services/context';
import { useFormat } from '../../ui/format';
import { useToday } from '../common/useClock';
import { refreshReminders, REMINDER_SWITCHES, useReminderStatus } from './reminderState';
import { useReminderResponses } from './useReminderResponses';

const REMINDER_PLAN_KEYS = [
  'id',
  'persons',
  'entries',
  'mealById',
  'supplements',
  'water',
] as const;

/**
 * Schedules the reminders of the user's own plan, never a client's: at start, on foreground, at
 * midnight and after each edit.
 */
export function ReminderScheduler(): ReactNode {
  const { notifications, now } = useServices();
  const format = useFormat();
  const today = useToday();
  const plan = useStoreState(useShallow(({ own }) => pick(own.plan, REMINDER_PLAN_KEYS)));
  const logs = useDatedRecords('dayLog', { planId: plan.id, from: today, to: today });
  // Compared shallowly, so that marking a meal or a glass schedules nothing.
  const selectMarkedDoseKeys = useShallow((dayLogs: readonly DayLog[]) =>
    dayLogs.flatMap((log) => listClosedDoseKeys(plan, log)),
  );
  const markedDoseKeys = selectMarkedDoseKeys(logs ?? []);
  const switches = useDeviceValue(REMINDER_SWITCHES);
  const refreshCount = useReminderStatus((status) => status.refreshCount);
  const [reconcileReminders] = useState(() => createReconciler(notifications));
  useReminderResponses();

  useEffect(() => {
    const subscription = AppState.addEventListener('change', (appState) => {
      if (appState === 'active') refreshReminders();
    });
    return () => subscription.remove();
  }, []);

  useEffect(() => {
    let isLatestRun = true;
    async function scheduleReminders(): Promise<void> {
      const permission = await notifications.getPermission();
      if (!isLatestRun) return;
      const reminderPlan = planReminders({ ...plan, markedDoseKeys }, now(), switches, format);
      useReminderStatus.setState({ ...reminderPlan, permission });
      await reconcileReminders(reminderPlan.reminders);
      useReminderStatus.setState({ hasFailed: false });
    }
    scheduleReminders().catch((error: unknown) => {
      console.warn(error);
      useReminderStatus.setState({ hasFailed: true });
    });
    return () => {
      isLatestRun = false;
    };
  }, [
    notifications,
    now,
    reconcileReminders,
    plan,
    markedDoseKeys,
    switches,
    format,
    today,
    refreshCount,
  ]);

  return null;
}
