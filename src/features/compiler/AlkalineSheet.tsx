import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import Leaf from 'lucide-react-native/icons/leaf';
import type { ReactNode } from 'react';
import { type AlkalineSwap, findAlkalineSwaps } from '../../core/balance/alkalineSwaps';
import { sumItems } from '../../core/balance/items';
import { verdictOf } from '../../core/nutrition/verdict';
import { pralText } from '../../core/nutrition/wording';
import { usePlanPart } from '../../data/hooks';
import { EmptyState } from '../../ui/EmptyState';
import { useFormat } from '../../ui/format';
import { Card } from '../../ui/Section';
import { Sheet } from '../../ui/sheet/Sheet';
import { closeSheet } from '../../ui/sheet/sheets';
import { Text } from '../../ui/Text';
import { PralChangeBadge } from './PralChangeBadge';
import { ProposalRow } from './ProposalRow';
import { useCandidates } from './useCandidates';
import { useDraftItems } from './useDraft';
import { useEditItems } from './useEditItems';

export function AlkalineSheet(): ReactNode {
  const format = useFormat();
  const editItems = useEditItems();
  const target = usePlanPart('settings');
  const items = useDraftItems();
  const swaps = findAlkalineSwaps(items, target, useCandidates());
  const totals = sumItems(items, usePlanPart('foodById'));

  function swapFood(swap: AlkalineSwap): void {
    closeSheet();
    editItems((draft) => ({ ...draft, items: swap.items }), {
      label: `swapping ${swap.replacedFood.name}`,
      undoMessage: `Swapped in “${swap.food.name}”`,
    });
  }

  return (
    <Sheet title="Make it more alkaline">
      {swaps.length === 0 ? (
        <EmptyState
          icon={Leaf}
          title="No swap to suggest"
          text={
            verdictOf(totals, target).balanced
              ? 'No similar food lowers its PRAL and keeps it balanced. Locked foods and foods with unknown minerals are left alone.'
              : 'Only swaps that leave the meal balanced are suggested. Balance it first.'
          }
        />
      ) : (
        <>
          <Text color="quiet">
            {`Now: ${pralText(totals.pral, format)}. Each swap lowers that and leaves the meal balanced.`}
          </Text>
          <Card label="Swaps">
            {swaps.map((swap, index) => (
              <ProposalRow
                key={index}
                title={`Swap “${swap.replacedFood.name}” for “${swap.food.name}”`}
                icon={ArrowLeftRight}
                items={swap.items}
                onPress={() => swapFood(swap)}
              >
                <PralChangeBadge change={{ mEq: swap.pralChangeMEq, partial: false }} />
              </ProposalRow>
            ))}
          </Card>
        </>
      )}
    </Sheet>
  );
}
