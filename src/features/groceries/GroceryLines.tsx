import { useNavigation } from '@react-navigation/native';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import type { ReactNode } from 'react';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { List } from '../../ui/List';
import { Stack } from '../../ui/Stack';
import { GroceryRow } from './GroceryRow';
import { GrocerySelector } from './GrocerySelector';
import { StaleTicksNotice } from './StaleTicksNotice';
import type { GroceryList } from './useGroceryList';

export function GroceryLines({ lines, tickContext }: Omit<GroceryList, 'sections'>): ReactNode {
  const navigation = useNavigation();
  return (
    <List
      items={lines}
      renderItem={(line) => <GroceryRow line={line} tickContext={tickContext} />}
      header={
        <Stack>
          <GrocerySelector />
          <StaleTicksNotice lines={lines} tickContext={tickContext} />
        </Stack>
      }
      empty={
        <EmptyState
          icon={ShoppingBasket}
          title="Nothing to buy yet"
          text={
            tickContext.selection.mode === 'days'
              ? 'Plan some meals on these days.'
              : 'Choose the meals to shop for.'
          }
        >
          {tickContext.selection.mode === 'days' && (
            <Button
              label="Plan my week"
              icon={WandSparkles}
              onPress={() => navigation.navigate('PlanWeek')}
            />
          )}
        </EmptyState>
      }
    />
  );
}
