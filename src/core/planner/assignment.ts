import { memoize } from 'es-toolkit/function';
import type { Food } from '../nutrition/food';
import { type Weekday, WEEKDAYS } from '../time/calendar';
import type { Candidate } from './candidates';
import type { PlannerOptions } from './options';
import type { Slot } from './slots';

/** One search variable: the slot that a meal is cooked for, and every day on which it is eaten. */
export interface SlotGroup {
  slot: Slot;
  days: Weekday[];
}

/** A mutable, partial mapping of slot groups to meals, with an incremental cost function. */
export interface Assignment {
  /** The added cost of `candidate` in the unassigned `group`; Infinity if it repeats a main. */
  getCost(group: SlotGroup, candidate: Candidate): number;
  getCandidate(group: SlotGroup): Candidate | undefined;
  setCandidate(group: SlotGroup, candidate: Candidate): void;
  clearCandidate(group: SlotGroup): void;
}

const NO_REPEAT_DAYS = 2;

const UNBALANCED_COST = 20;
/** For a snack twice in a day, or leftovers within `NO_REPEAT_DAYS` of the same meal. */
const CLOSE_REPEAT_COST = 25;
const SNACK_ON_NEXT_DAY_COST = 0.5;
/** Individual portions differ from the mean portion, so a day aims this far below neutral. */
const ALKALINE_MARGIN_MEQ = 5;

const COST_WEIGHTS = {
  variety: { repeat: 2, newFood: 0, mEq: 0, acidMEq: 0 },
  alkaline: { repeat: 1, newFood: 0, mEq: 0.2, acidMEq: 0.5 },
  shortList: { repeat: 0.4, newFood: 1.5, mEq: 0, acidMEq: 0 },
} satisfies Record<PlannerOptions['favour'], unknown>;

/** The week is cyclic, so Sunday and Monday are one day apart. */
function getDayDistance(a: Weekday, b: Weekday): number {
  const distance = Math.abs(a - b);
  return Math.min(distance, WEEKDAYS.length - distance);
}

function getProximityCost(a: SlotGroup, b: SlotGroup): number {
  const distance = getDayDistance(a.slot.day, b.slot.day);
  if (a.slot.type === 'snack') return [CLOSE_REPEAT_COST, SNACK_ON_NEXT_DAY_COST][distance] ?? 0;
  if (distance <= NO_REPEAT_DAYS) return Infinity;
  const hasCloseLeftovers = a.days.some((day) =>
    b.days.some((otherDay) => getDayDistance(day, otherDay) <= NO_REPEAT_DAYS),
  );
  return hasCloseLeftovers ? CLOSE_REPEAT_COST : 0;
}

function getAcidExcessMEq(dayMEq: number): number {
  return Math.max(0, dayMEq + ALKALINE_MARGIN_MEQ);
}

/** `getNoise` is called once for each meal and added to its cost, so that seeds differ. */
export function createAssignment(
  favour: PlannerOptions['favour'],
  getNoise: () => number,
): Assignment {
  const weights = COST_WEIGHTS[favour];
  const candidateByGroup = new Map<SlotGroup, Candidate>();
  const useCountByFood = new Map<Food, number>();
  const mEqByDay = new Map<Weekday, number>();
  const getUsage = memoize(
    (candidate: Candidate) => ({
      groups: new Set<SlotGroup>(),
      baseCost: getNoise() + (candidate.isBalanced ? 0 : UNBALANCED_COST),
    }),
    { getCacheKey: (candidate) => candidate.meal.id },
  );

  function updateTotals(group: SlotGroup, { foods, pralMEq }: Candidate, sign: 1 | -1): void {
    for (const food of foods) useCountByFood.set(food, (useCountByFood.get(food) ?? 0) + sign);
    for (const day of group.days) mEqByDay.set(day, (mEqByDay.get(day) ?? 0) + sign * pralMEq);
  }

  return {
    getCost(group, candidate) {
      const { groups, baseCost } = getUsage(candidate);
      let cost = baseCost;
      for (const other of groups) cost += weights.repeat + getProximityCost(group, other);
      if (weights.newFood > 0) {
        for (const food of candidate.foods) if (!useCountByFood.get(food)) cost += weights.newFood;
      }
      if (weights.mEq === 0 && weights.acidMEq === 0) return cost;
      for (const day of group.days) {
        const mEq = mEqByDay.get(day) ?? 0;
        const addedAcidMEq = getAcidExcessMEq(mEq + candidate.pralMEq) - getAcidExcessMEq(mEq);
        cost += weights.mEq * candidate.pralMEq + weights.acidMEq * addedAcidMEq;
      }
      return cost;
    },
    getCandidate: (group) => candidateByGroup.get(group),
    setCandidate(group, candidate) {
      candidateByGroup.set(group, candidate);
      getUsage(candidate).groups.add(group);
      updateTotals(group, candidate, 1);
    },
    clearCandidate(group) {
      const candidate = candidateByGroup.get(group);
      if (!candidate) return;
      candidateByGroup.delete(group);
      getUsage(candidate).groups.delete(group);
      updateTotals(group, candidate, -1);
    },
  };
}
