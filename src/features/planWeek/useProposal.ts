import { useOptimistic, useState, useTransition } from 'react';
import type { Plan } from '../../core/plan/plan';
import { DEFAULT_PLANNER_OPTIONS, type PlannerOptions } from '../../core/planner/options';
import { togglePin } from '../../core/planner/pins';
import { applyProposal, type Proposal } from '../../core/planner/proposal';
import { getInitialMode, proposeWeek, shuffleSlot } from '../../core/planner/proposeWeek';
import { planValue } from '../../data/deviceValue';
import { usePlan } from '../../data/hooks';
import { useServices } from '../../services/context';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { showToast } from '../../ui/toasts';
import { useCommit } from '../common/useCommit';
import { useDeviceState } from '../common/useDeviceState';

/** `mode` is not restored, because it depends on whether the week has empty slots. */
const SAVED_OPTIONS = planValue<Omit<PlannerOptions, 'mode'>>(
  'plannerOptions',
  DEFAULT_PLANNER_OPTIONS,
);

interface ProposalState {
  /** The plan that `proposal` was made for. */
  plan: Plan;
  proposal: Proposal;
  seed: number;
}

export interface SlotActions {
  onShuffle: (slotKey: string) => void;
  onTogglePin: (slotKey: string) => void;
}

interface ProposalEditor extends Omit<ProposalState, 'seed'> {
  /** Ahead of `proposal.options` while the search for a new week runs. */
  options: PlannerOptions;
  isSearching: boolean;
  slotActions: SlotActions;
  setOptions: (options: PlannerOptions) => void;
  shuffleWeek: () => void;
  /** Resolves to false if the write fails, and the proposal is then unchanged. */
  saveProposal: () => Promise<boolean>;
}

export function useProposal(): ProposalEditor {
  const { now } = useServices();
  const currentPlan = usePlan();
  const commitAction = useCommit();
  const [savedOptions, saveOptions] = useDeviceState(SAVED_OPTIONS);
  const [isSubmitted, setSubmitted] = useState(false);
  const [isEdited, setEdited] = useState(false);
  const markSaved = useLeaveGuard(isEdited);
  const [{ plan, proposal, seed }, setState] = useState((): ProposalState => {
    const initialSeed = now().getTime();
    const options = { ...savedOptions, mode: getInitialMode(currentPlan) };
    return {
      plan: currentPlan,
      proposal: proposeWeek(currentPlan, options, initialSeed),
      seed: initialSeed,
    };
  });

  const [isSearching, startTransition] = useTransition();
  const [shownOptions, setShownOptions] = useOptimistic(proposal.options);

  // An updater runs during the render, which a transition puts after the control's response.
  const regenerateWeek = (options: PlannerOptions): void =>
    setState((state) => ({
      plan: currentPlan,
      proposal: proposeWeek(currentPlan, options, state.seed + 1, state.proposal.pinEdits),
      seed: state.seed + 1,
    }));

  function startSearch(options: PlannerOptions): void {
    startTransition(() => {
      setShownOptions(options);
      regenerateWeek(options);
    });
  }

  function editProposal(update: (current: Proposal) => Proposal): void {
    setEdited(true);
    setState((state) => ({ ...state, proposal: update(state.proposal), seed: state.seed + 1 }));
  }

  // A new meal or a sync invalidates the proposal. Its own write does not: the screen is closing.
  if (plan !== currentPlan && !isSubmitted) regenerateWeek(proposal.options);

  return {
    plan,
    proposal,
    options: shownOptions,
    isSearching,
    slotActions: {
      onShuffle(slotKey) {
        // The result would replace the week that the pending search is about to deliver.
        if (isSearching) return;
        const nextProposal = shuffleSlot(plan, proposal, slotKey, seed + 1);
        if (nextProposal) editProposal(() => nextProposal);
        else showToast('No other meal fits here. Add more meals for more choice.');
      },
      onTogglePin: (slotKey) => editProposal((current) => togglePin(current, slotKey)),
    },
    setOptions(options) {
      saveOptions({ favour: options.favour, cookOnceEatTwice: options.cookOnceEatTwice });
      startSearch(options);
    },
    shuffleWeek() {
      setEdited(true);
      startSearch(shownOptions);
    },
    async saveProposal() {
      setSubmitted(true);
      const isSaved = await commitAction(
        (_, { newId }) => applyProposal(plan.entries, proposal, newId),
        { undoMessage: 'Your week is planned' },
      );
      setSubmitted(isSaved);
      if (isSaved) markSaved();
      return isSaved;
    },
  };
}
