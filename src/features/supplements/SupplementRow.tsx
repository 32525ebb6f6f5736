import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { listRestocks, type StockContext } from '../../core/supplements/stock';
import type { Supplement } from '../../core/supplements/supplement';
import { describeStock, formatAmount } from '../../core/supplements/wording';
import { joinDetails } from '../../core/text/details';
import { listOf } from '../../core/text/names';
import { useFormat } from '../../ui/format';
import { OptionsButton } from '../../ui/OptionsButton';
import { Row } from '../../ui/Row';
import { openMenu } from '../../ui/sheet/dialogs';
import { Stack } from '../../ui/Stack';
import { SwipeRow } from '../../ui/SwipeRow';
import { Text } from '../../ui/Text';
import { CycleSummary } from './CycleSummary';
import { useSupplementActions } from './useSupplementActions';

const MAX_LISTED_TIMES = 6;

interface Props {
  supplement: Supplement;
  stockContext: StockContext;
}

export function SupplementRow({ supplement, stockContext }: Props): ReactNode {
  const { id, name, dose, unit, times, notify } = supplement;
  const navigation = useNavigation();
  const format = useFormat();
  const actions = useSupplementActions(supplement, stockContext);
  const timesText = listOf(times.map(format.time), MAX_LISTED_TIMES);
  const captions = [formatAmount(dose, unit, format), timesText, !notify && 'No reminder'];
  const stockText = describeStock(supplement, stockContext, format);
  const isStockLow = listRestocks([supplement], stockContext).length > 0;
  return (
    <SwipeRow swipeRight={actions.togglePause} swipeLeft={actions.delete}>
      <Row
        title={name}
        onPress={() => navigation.navigate('SupplementForm', { supplementId: id })}
        trailing={
          <OptionsButton name={name} onPress={() => openMenu(name, Object.values(actions))} />
        }
      >
        <Stack>
          <Text variant="detail" color="quiet">
            {joinDetails(captions)}
          </Text>
          <CycleSummary cycle={supplement} />
          {stockText !== undefined && (
            <Text variant="detail" color={isStockLow ? 'warning' : 'quiet'}>
              {isStockLow ? `${stockText} · On the grocery list` : stockText}
            </Text>
          )}
        </Stack>
      </Row>
    </SwipeRow>
  );
}
