import { useEffect } from 'react';
import { listSubjectItems, type ReminderResponse } from '../../core/reminders/response';
import { listLiveRecords } from '../../core/records/version';
import type { Markable } from '../../core/supplements/dayLog';
import { markItems } from '../../core/supplements/markItems';
import { listOf } from '../../core/text/names';
import { openClient } from '../../data/clients';
import { commit } from '../../data/commit';
import { OPEN_CLIENT_ID } from '../../data/deviceValue';
import { useStore } from '../../data/hooks';
import type { Store } from '../../data/store';
import { navigationRef, openTab } from '../../navigation/navigationRef';
import { useServices } from '../../services/context';
import { openSheet } from '../../ui/sheet/sheets';
import { showToast } from '../../ui/toasts';
import { showUndoToast, showWriteFailure } from '../common/useCommit';
import { MarksSheet } from '../timeline/MarksSheet';

const MAX_LISTED_DOSES = 3;

async function openOwnEntry(store: Store, entryId: string): Promise<void> {
  if (store.get(OPEN_CLIENT_ID) !== null) {
    openTab('Week');
    // A form with unsaved input blocks the navigation, and its plan has to stay open.
    if (navigationRef.getRootState()?.index !== 0) return;
    await openClient(store, null);
  }
  navigationRef.navigate('Entry', { entryId });
}

async function markDosesTaken(store: Store, doses: readonly Markable[], now: Date): Promise<void> {
  const plan = store.getOwnPlan();
  const undoChanges = await commit(store, markItems(plan, doses, 'done', now), plan.id);
  const names = doses.map(({ name }) => name);
  showUndoToast(store, plan.id, undoChanges, `Taken: ${listOf(names, MAX_LISTED_DOSES)}`);
}

async function handleResponse(
  store: Store,
  { action, subjects }: ReminderResponse,
  now: Date,
): Promise<void> {
  const mealSubject = subjects.find((subject) => subject.kind === 'meal');
  if (mealSubject) return openOwnEntry(store, mealSubject.entryId);
  const [date] = subjects.map((subject) => subject.date).sort();
  // The closing notice has no subject: opening the app is all that it asks for.
  if (!date) return;

  const plan = store.getOwnPlan();
  const versions = await store.fetch(plan.id, { kinds: ['dayLog'], from: date });
  const items = listSubjectItems(subjects, plan, listLiveRecords(versions, 'dayLog')).filter(
    ({ kind }) => action === 'open' || kind === 'dose',
  );
  if (items.length === 0) return showToast('That supplement is no longer in your plan');
  if (action === 'taken') return markDosesTaken(store, items, now);
  openSheet(<MarksSheet planId={plan.id} persons={plan.persons} date={date} items={items} />);
}

/** Handles taps on notifications. They always refer to the user's own plan. */
export function useReminderResponses(): void {
  const { notifications, now } = useServices();
  const store = useStore();
  useEffect(
    () =>
      notifications.onResponse((response) => {
        handleResponse(store, response, now()).catch(showWriteFailure);
      }),
    [notifications, now, store],
  );
}
