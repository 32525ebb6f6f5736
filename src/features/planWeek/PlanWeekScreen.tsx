import { useNavigation } from '@react-navigation/native';
import { sortBy } from 'es-toolkit/array';
import Shuffle from 'lucide-react-native/icons/shuffle';
import type { ReactNode } from 'react';
import { hasChanges, listRemovedEntries, previewProposal } from '../../core/planner/proposal';
import { nextDateOf, weekdayOf } from '../../core/time/calendar';
import { usePlanPart } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { ButtonRow } from '../../ui/ButtonRow';
import { Deferred } from '../../ui/Deferred';
import { useIsFirstFrame } from '../../ui/firstFrame';
import { useFormat } from '../../ui/format';
import { Notice } from '../../ui/Notice';
import { Screen } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { useToday } from '../common/useClock';
import { NoMeals } from '../meals/NoMeals';
import { PlannerControls } from './PlannerControls';
import { ProposedDay } from './ProposedDay';
import { ShortageNotices } from './ShortageNotices';
import { useIsGrid } from './useIsGrid';
import { useProposal } from './useProposal';

const TITLE = 'Plan my week';

function ProposalScreen(): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const isGrid = useIsGrid();
  const today = useToday();
  const {
    plan,
    proposal,
    options,
    isSearching,
    slotActions,
    setOptions,
    shuffleWeek,
    saveProposal,
  } = useProposal();
  const { days, foodCount, alkalineDayCount } = previewProposal(plan, proposal);
  const removedCount = listRemovedEntries(plan.entries, proposal).length;
  const isWeekFixed = proposal.slots.every(({ isFixed }) => isFixed);

  async function applyAndClose(): Promise<void> {
    if (await saveProposal()) navigation.navigate('Tabs', { screen: 'Week' }, { pop: true });
  }

  return (
    <Screen
      title={TITLE}
      subtitle={`${format.count(foodCount, 'food')} to buy · ${format.count(alkalineDayCount, 'alkaline day')}`}
      fullWidth={isGrid}
      footer={
        <ButtonRow>
          <Button
            label="Shuffle all"
            icon={Shuffle}
            disabled={isWeekFixed}
            isBusy={isSearching}
            onPress={shuffleWeek}
          />
          <Button
            label="Apply"
            variant="filled"
            disabled={isSearching || !hasChanges(plan.entries, proposal)}
            onPress={applyAndClose}
          />
        </ButtonRow>
      }
    >
      <PlannerControls
        options={options}
        hasEntries={plan.entries.length > 0}
        onChange={setOptions}
      />
      {isWeekFixed && proposal.options.mode === 'fill' && (
        <Notice text="Your week is full. Pin the meals to keep, then choose “Replace unpinned”." />
      )}
      <ShortageNotices shortages={proposal.shortages} />
      {removedCount > 0 && (
        <Notice
          tone="warning"
          text={`Applying this takes ${format.count(removedCount, 'unpinned meal')} out of the week with no replacement.`}
        />
      )}
      <Stack row={isGrid} gap={isGrid ? 'xs' : 'xl'} align="stretch">
        {sortBy(days, [({ day }) => nextDateOf(day, today)]).map((servedDay, index) => (
          <Deferred key={servedDay.day} isEnabled={!isGrid && index > 0}>
            <ProposedDay
              servedDay={servedDay}
              isToday={servedDay.day === weekdayOf(today)}
              slots={proposal.slots.filter(({ day }) => day === servedDay.day)}
              {...slotActions}
            />
          </Deferred>
        ))}
      </Stack>
    </Screen>
  );
}

/** The search for a week starts after the first frame, so that it does not delay the transition. */
export function PlanWeekScreen(): ReactNode {
  const isFirstFrame = useIsFirstFrame();
  const hasMeals = usePlanPart('meals').length > 0;
  if (hasMeals && !isFirstFrame) return <ProposalScreen />;
  return <Screen title={TITLE}>{!hasMeals && <NoMeals />}</Screen>;
}
