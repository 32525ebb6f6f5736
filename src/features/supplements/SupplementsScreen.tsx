import { useNavigation } from '@react-navigation/native';
import GlassWater from 'lucide-react-native/icons/glass-water';
import Pill from 'lucide-react-native/icons/pill';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { usePlanPart } from '../../data/hooks';
import { Button, IconButton } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { useFormat } from '../../ui/format';
import { List } from '../../ui/List';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Card } from '../../ui/Section';
import { useStockContext } from '../common/useStockContext';
import { SupplementRow } from './SupplementRow';

function WaterLink(): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const { targetGlasses, times } = usePlanPart('water');
  const timesText = times.length > 0 ? format.count(times.length, 'set time') : 'No set times';
  return (
    <Card>
      <Row
        title="Water"
        detail={`${format.count(targetGlasses, 'glass', 'glasses')} a day · ${timesText}`}
        icon={GlassWater}
        opens
        onPress={() => navigation.navigate('Water')}
      />
    </Card>
  );
}

export function SupplementsScreen(): ReactNode {
  const navigation = useNavigation();
  const persons = usePlanPart('persons');
  const supplements = usePlanPart('supplements');
  const stockContext = useStockContext();
  const items = persons.flatMap((person) =>
    supplements
      .filter(({ personId }) => personId === person.id)
      .map((supplement) => ({
        id: supplement.id,
        sectionTitle: persons.length > 1 ? person.name : undefined,
        supplement,
      })),
  );
  const openNewForm = (): void => navigation.navigate('SupplementForm');
  return (
    <Screen
      title="Supplements"
      level="tab"
      scrolls={false}
      actions={
        <IconButton icon={Plus} label="New supplement" variant="filled" onPress={openNewForm} />
      }
    >
      <List
        items={items}
        renderItem={({ supplement }) => (
          <SupplementRow supplement={supplement} stockContext={stockContext} />
        )}
        header={<WaterLink />}
        empty={
          <EmptyState
            icon={Pill}
            title="No supplements yet"
            text="Doses appear between your meals, and cycles stop and restart by themselves."
          >
            <Button label="Add a supplement" onPress={openNewForm} />
          </EmptyState>
        }
      />
    </Screen>
  );
}
