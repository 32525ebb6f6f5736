import { useNavigation } from '@react-navigation/native';
import { listRowItems, type MarkableRow } from '../../core/supplements/timeline';
import { usePlanPart } from '../../data/hooks';
import { openTab } from '../../navigation/navigationRef';
import { Button } from '../../ui/Button';
import { openSheet } from '../../ui/sheet/sheets';
import { MarksSheet } from './MarksSheet';

const SOURCE_LABELS = {
  meal: 'Open the planned meal',
  dose: 'Edit the supplement',
  water: 'Edit water times',
};

function hasSource(row: MarkableRow): boolean {
  if (row.kind === 'water') return true;
  return (row.kind === 'meal' ? row.served : row.supplement) !== null;
}

/** `openSource` opens the plan entry, supplement or water schedule that `row` comes from. */
export function useOpenRow(row: MarkableRow): Record<'openMarks' | 'openSource', () => void> {
  const navigation = useNavigation();
  const planId = usePlanPart('id');
  const persons = usePlanPart('persons');

  function openSource(): void {
    if (row.kind === 'water') {
      navigation.navigate('Water');
    } else if (row.kind === 'dose' && row.supplement) {
      navigation.navigate('SupplementForm', { supplementId: row.supplement.id });
    } else if (row.kind === 'dose' && row.groupedItems) {
      openTab('Supplements');
    } else if (row.kind === 'meal' && row.served) {
      navigation.navigate('Entry', { entryId: row.served.entry.id });
    }
  }

  function openMarks(): void {
    openSheet(
      <MarksSheet planId={planId} persons={persons} date={row.item.date} items={listRowItems(row)}>
        {hasSource(row) && (
          <Button label={SOURCE_LABELS[row.kind]} variant="plain" onPress={openSource} />
        )}
      </MarksSheet>,
    );
  }

  return { openMarks, openSource };
}
