import { isEqual } from 'es-toolkit/predicate';
import { foodsBehind } from '../nutrition/foodUse';
import { pralVerdict } from '../nutrition/pral';
import { newEntry, type PlanEntry } from '../plan/plan';
import { type Household, type PersonDay, serveDay, type ServedDay } from '../plan/serve';
import { type Change, drop, put } from '../records/change';
import { minutesOf, WEEKDAYS } from '../time/calendar';
import type { PlannerOptions } from './options';
import type { Shortage } from './shortages';
import type { Slot } from './slots';

/** Unsaved pins by slot key: the pinned meal's id, or null for a slot that was unpinned. */
export type PinEdits = ReadonlyMap<string, string | null>;

export interface Proposal {
  options: PlannerOptions;
  pinEdits: PinEdits;
  /** The whole week, including fixed slots, by day and time. */
  slots: Slot[];
  shortages: Shortage[];
}

interface Preview {
  /** Indexed by weekday. Each entry's id is its slot's key. */
  days: ServedDay[];
  /** Distinct foods on the grocery list. */
  foodCount: number;
  alkalineDayCount: number;
}

/** Less than the portion step of 0.5, and more than the protein in a typical side dish. */
const BLOCKS_TOLERANCE = 0.25;

function createEntry(slot: Slot, newId: () => string): PlanEntry | null {
  const { entry, meal, day, time, isFixed, isPinned: pinned } = slot;
  if (!meal) return null;
  if (!entry) return { ...newEntry({ id: newId(), day, time, mealId: meal.id }), pinned };
  if (isFixed && entry.mealId === meal.id) return { ...entry, pinned };
  // Custom portions belonged to the old meal. Without them the day sums to each person's blocks.
  return { ...entry, mealId: meal.id, blockOverride: null, portions: {}, pinned };
}

export function isAlkalineDay({ persons }: ServedDay): boolean {
  return persons.every(({ pral }) => pralVerdict(pral) === 'alkaline');
}

/** The adults whose daily blocks are not met, because of an empty slot or a custom portion. */
export function listOffTargetAdults({ persons }: ServedDay): PersonDay[] {
  return persons.filter(
    ({ person, plannedBlocks }) =>
      !person.isChild && Math.abs(plannedBlocks - person.dailyBlocks) > BLOCKS_TOLERANCE,
  );
}

export function previewProposal(household: Household, { slots }: Proposal): Preview {
  const entries = slots.flatMap((slot) => createEntry(slot, () => slot.key) ?? []);
  const days = WEEKDAYS.map((day) => serveDay({ ...household, entries }, day));
  const cookedItems = days
    .flatMap((day) => day.entries)
    .flatMap(({ meal, pot }) => (pot.factor > 0 ? meal.items : []));
  return {
    days,
    foodCount: foodsBehind(cookedItems, household.foodById).filter((food) => !food.recipe).length,
    alkalineDayCount: days.filter(isAlkalineDay).length,
  };
}

/** The stored `entries` that the proposal deletes without a replacement. */
export function listRemovedEntries(
  entries: readonly PlanEntry[],
  { slots }: Proposal,
): PlanEntry[] {
  const filledKeys = new Set(slots.filter(({ meal }) => meal).map(({ key }) => key));
  return entries.filter(({ id }) => !filledKeys.has(id));
}

/** `entries` are those of the plan that the proposal was made for. */
export function applyProposal(
  entries: readonly PlanEntry[],
  proposal: Proposal,
  newId: () => string,
): Change[] {
  const drops = listRemovedEntries(entries, proposal).map(({ id }) => drop('planEntry', id));
  const usedIds = new Set(entries.map(({ id }) => id));
  const puts = proposal.slots.flatMap((slot) => {
    // Two devices that fill the same slot then edit one entry, and a merge does not double the week.
    const slotId = `slot-${slot.day}-${minutesOf(slot.time)}`;
    const entry = createEntry(slot, () => (usedIds.has(slotId) ? newId() : slotId));
    return entry && !isEqual(entry, slot.entry) ? put('planEntry', entry) : [];
  });
  return [...drops, ...puts];
}

export function hasChanges(entries: readonly PlanEntry[], proposal: Proposal): boolean {
  return applyProposal(entries, proposal, () => '').length > 0;
}
