import { useNavigation } from '@react-navigation/native';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import type { ReactNode } from 'react';
import { findServedEntry } from '../../core/plan/editPortions';
import { listEntryWarnings } from '../../core/plan/mealWarnings';
import type { ServedEntry } from '../../core/plan/serve';
import { WEEKDAY_NAMES } from '../../core/time/calendar';
import { usePlan } from '../../data/hooks';
import type { ScreenProps } from '../../navigation/routes';
import { IconButton } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { SwitchRow } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { openMenu } from '../../ui/sheet/dialogs';
import { Text } from '../../ui/Text';
import { WarningsNotice } from '../../ui/WarningsNotice';
import { NotFoundScreen } from '../common/NotFoundScreen';
import { PlateList } from './PlateList';
import { PortionSection } from './PortionSection';
import { PotSection } from './PotSection';
import { useEntryActions } from './useEntryActions';
import { useUpdateEntry } from './useUpdateEntry';

function ScaledView({ served }: { served: ServedEntry }): ReactNode {
  const { entry, meal } = served;
  const navigation = useNavigation();
  const format = useFormat();
  const warnings = listEntryWarnings(meal, usePlan());
  const updateEntry = useUpdateEntry(entry.id);
  const { remove, ...otherActions } = useEntryActions(served);

  function closeAndRemove(): void {
    navigation.goBack();
    remove.onPress();
  }

  return (
    <Screen
      title={meal.name}
      subtitle={`${WEEKDAY_NAMES[entry.day]}, ${format.time(entry.time)}`}
      actions={
        <IconButton
          icon={Ellipsis}
          label="Options"
          onPress={() =>
            openMenu(meal.name, [
              ...Object.values(otherActions),
              { ...remove, onPress: closeAndRemove },
            ])
          }
        />
      }
    >
      <WarningsNotice warnings={warnings} />
      <PortionSection served={served} />
      <PotSection served={served} />
      <PlateList served={served} />
      {meal.method !== '' && (
        <Section title="Method" padded>
          <Text selectable>{meal.method}</Text>
        </Section>
      )}
      <Section>
        <SwitchRow
          title="Reminder"
          detail="30 minutes before"
          checked={entry.notify}
          onChange={(notify) => updateEntry({ notify })}
        />
        <SwitchRow
          title="Pinned"
          detail="Plan my week leaves it in place"
          checked={entry.pinned}
          onChange={(pinned) => updateEntry({ pinned })}
        />
      </Section>
    </Screen>
  );
}

/** What the cook reads: the pot, each plate, then the method. */
export function EntryScreen({ route }: ScreenProps<'Entry'>): ReactNode {
  const plan = usePlan();
  const served = findServedEntry(plan, route.params.entryId);
  return served ? (
    <ScaledView key={plan.id} served={served} />
  ) : (
    <NotFoundScreen recordLabel="meal" />
  );
}
