import { memoize } from 'es-toolkit/function';
import type { MealType } from '../nutrition/meal';
import type { Plan } from '../plan/plan';
import type { Household } from '../plan/serve';
import { type Assignment, createAssignment, type SlotGroup } from './assignment';
import { type Candidate, createCandidate } from './candidates';
import { linkLeftovers } from './leftovers';
import type { PlannerOptions } from './options';
import { applyPinEdits } from './pins';
import type { PinEdits, Proposal } from './proposal';
import { createRandom, shuffleItems } from './random';
import { assignCheapest, optimiseAssignment } from './search';
import { findShortages } from './shortages';
import { listWeekSlots, type Slot } from './slots';

export type PlannerInput = Household & Pick<Plan, 'meals'>;

/** With less noise, repeated shuffles of one slot would alternate between two meals. */
const SHUFFLE_NOISE_SCALE = 6;

/** Loads the filled slots into `assignment`, calls `assignGroups` for the rest, and reads it back. */
function fillSlots(
  slots: readonly Slot[],
  household: Household,
  assignment: Assignment,
  assignGroups: (emptyGroups: SlotGroup[]) => void,
): Slot[] {
  const groupByKey = new Map<string, SlotGroup>();
  for (const slot of slots) {
    if (!slot.sourceKey) groupByKey.set(slot.key, { slot, days: [slot.day] });
  }
  for (const { sourceKey, day } of slots) {
    if (sourceKey) groupByKey.get(sourceKey)?.days.push(day);
  }
  const emptyGroups: SlotGroup[] = [];
  for (const group of groupByKey.values()) {
    const { meal } = group.slot;
    if (meal) assignment.setCandidate(group, createCandidate(meal, household));
    else emptyGroups.push(group);
  }
  assignGroups(emptyGroups);
  return slots.map((slot) => {
    const group = groupByKey.get(slot.sourceKey ?? slot.key);
    const meal = (group && assignment.getCandidate(group)?.meal) ?? null;
    return { ...slot, meal, sourceKey: meal && slot.sourceKey };
  });
}

/** A plan is immutable, so each shuffle reuses the candidates of the first proposal. */
const candidatesByPlan = new WeakMap<PlannerInput, Candidate[]>();

function listCandidates(plan: PlannerInput): Candidate[] {
  const candidates =
    candidatesByPlan.get(plan) ?? plan.meals.map((meal) => createCandidate(meal, plan));
  candidatesByPlan.set(plan, candidates);
  return candidates;
}

function filterEligible(candidates: readonly Candidate[], type: MealType): Candidate[] {
  return candidates.filter(({ meal, rejection }) => meal.type === type && !rejection);
}

/** `replace` for a full week, in which `fill` would propose nothing. */
export function getInitialMode(household: Household): PlannerOptions['mode'] {
  return listWeekSlots(household).every(({ meal }) => meal) ? 'replace' : 'fill';
}

/** Deterministic for an integer `seed`. */
export function proposeWeek(
  plan: PlannerInput,
  options: PlannerOptions,
  seed: number,
  pinEdits: PinEdits = new Map(),
): Proposal {
  const random = createRandom(seed);
  const candidates = listCandidates(plan);
  const getPool = memoize((type: MealType) =>
    shuffleItems(filterEligible(candidates, type), random),
  );

  function fillEmptySlots(slots: readonly Slot[]): Slot[] {
    const assignment = createAssignment(options.favour, random);
    return fillSlots(slots, plan, assignment, (groups) =>
      optimiseAssignment(assignment, groups, ({ slot }) => getPool(slot.type), random),
    );
  }

  let slots = applyPinEdits(listWeekSlots(plan), {
    mode: options.mode,
    pinEdits,
    meals: plan.meals,
  });
  if (options.cookOnceEatTwice) {
    // A lunch whose dinner stays empty is unlinked by this pass, and filled by the next.
    slots = fillEmptySlots(linkLeftovers(slots, candidates, plan.persons));
  }
  slots = fillEmptySlots(slots);
  return { options, pinEdits, slots, shortages: findShortages(slots, candidates) };
}

/**
 * Selects another meal for the slot `key`. Leftovers change with their dinner, or become a lunch if
 * the dinner is fixed. Returns null if the slot is fixed or no other meal is allowed in it.
 */
export function shuffleSlot(
  plan: PlannerInput,
  proposal: Proposal,
  key: string,
  seed: number,
): Proposal | null {
  const selected = proposal.slots.find((slot) => slot.key === key);
  if (!selected || selected.isFixed) return null;
  const source = proposal.slots.find((slot) => slot.key === selected.sourceKey);
  const target = source && !source.isFixed ? source : selected;

  const random = createRandom(seed);
  const candidates = listCandidates(plan);
  const alternatives = filterEligible(candidates, target.type).filter(
    ({ meal }) => meal.id !== target.meal?.id,
  );
  const assignment = createAssignment(
    proposal.options.favour,
    () => SHUFFLE_NOISE_SCALE * random(),
  );
  const clearedSlots = proposal.slots.map((slot) => {
    if (slot === target) return { ...slot, meal: null, sourceKey: null };
    return slot.isFixed && slot.sourceKey === target.key ? { ...slot, sourceKey: null } : slot;
  });
  const slots = fillSlots(clearedSlots, plan, assignment, (groups) => {
    const group = groups.find(({ slot }) => slot.key === target.key);
    if (group) assignCheapest(assignment, group, alternatives);
  });
  return slots.some((slot) => slot.key === key && slot.meal)
    ? { ...proposal, slots, shortages: findShortages(slots, candidates) }
    : null;
}
