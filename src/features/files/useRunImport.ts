import type { ImportOptions } from '../../core/exchange/computeImport';
import type { ImportMode } from '../../core/exchange/importModes';
import { isPlanEmpty } from '../../core/plan/plan';
import { findPrimaryPerson, getPlanOwnerName } from '../../core/records/assemble';
import { listLiveRecords } from '../../core/records/version';
import { listOf } from '../../core/text/names';
import { openClient } from '../../data/clients';
import { OWN_PLAN_ID } from '../../data/deviceValue';
import { useStore } from '../../data/hooks';
import { importFile } from '../../data/importFile';
import { openTab } from '../../navigation/navigationRef';
import { confirmAction } from '../../ui/sheet/dialogs';
import { showToast } from '../../ui/toasts';
import { showWriteFailure } from '../common/useCommit';
import type { PlanSource } from './importSource';
import { getActionWording } from './importWording';

const MAX_LISTED_NAMES = 3;

function listAddedPersonNames({ file, target }: PlanSource): string[] {
  const localIds = new Set(listLiveRecords(target.versions, 'person').map(({ id }) => id));
  return listLiveRecords(file.versions, 'person')
    .filter(({ id }) => !localIds.has(id))
    .map(({ name }) => name);
}

async function confirmImport(source: PlanSource, mode: ImportMode): Promise<boolean> {
  const localPerson = findPrimaryPerson(source.target.versions);
  const confirmLabel = getActionWording(source, mode).label;
  if (!localPerson) return true;
  if (mode === 'replace') {
    return confirmAction({
      title: `${confirmLabel} ${localPerson.name}’s plan?`,
      text: 'A safety copy of the plan as it is now is made first. You can restore it from Data.',
      confirmLabel,
      danger: true,
    });
  }
  if (mode === 'applyChanges' && findPrimaryPerson(source.file.versions)?.id !== localPerson.id) {
    return confirmAction({
      title: `This file is ${getPlanOwnerName(source.file.versions)}’s`,
      text: `It began as the same plan, but its main person is not this plan’s ${localPerson.name}. Apply its changes anyway?`,
      confirmLabel,
    });
  }
  const addedNames = mode === 'merge' ? listAddedPersonNames(source) : [];
  if (addedNames.length > 0) {
    return confirmAction({
      title: `Add ${listOf(addedNames, MAX_LISTED_NAMES)} to ${localPerson.name}’s plan?`,
      text: 'They get a plate at every meal. Their measurements and supplements come with them, and are in every later export of this plan.',
      confirmLabel,
    });
  }
  return true;
}

/** Returns the function that confirms and writes an import, and then opens the resulting plan. */
export function useRunImport(
  source: PlanSource,
  fileName: string,
): (options: ImportOptions) => Promise<void> {
  const store = useStore();
  const reason =
    source.type === 'safetyCopy' ? 'restoring a safety copy' : `importing “${fileName}”`;

  async function writeImport(options: ImportOptions): Promise<void> {
    const wasOnboarded = !isPlanEmpty(store.getOwnPlan());
    const planId = await importFile(store, source.file, { ...options, reason });
    if (planId !== store.getOpenPlan().id)
      await openClient(store, planId === store.get(OWN_PLAN_ID) ? null : planId);
    // Otherwise the navigator opens the Week itself, now that the plan has a person.
    if (wasOnboarded) openTab(options.mode === 'addMeals' ? 'Meals' : 'Week');
    showToast(getActionWording(source, options.mode).successMessage);
  }

  return async (options) => {
    if (await confirmImport(source, options.mode))
      await writeImport(options).catch(showWriteFailure);
  };
}
