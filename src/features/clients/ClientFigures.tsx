import type { ReactNode } from 'react';
import { describeAdherencePeriod, formatTrend } from '../../core/clients/clientSummary';
import { useClientSummary } from '../../data/observedQueries';
import { FieldGrid } from '../../ui/form/FieldGrid';
import { useFormat } from '../../ui/format';
import { Badge } from '../../ui/Notice';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useToday } from '../common/useClock';

const FIGURE_WIDTH = 76;

function Figure({ value, caption }: { value: string | null; caption: string }): ReactNode {
  return (
    <Stack gap="none">
      <Text variant="label">{value ?? '–'}</Text>
      <Text variant="caption" color="quiet">
        {caption}
      </Text>
    </Stack>
  );
}

export function ClientFigures({ planId }: { planId: string }): ReactNode {
  const format = useFormat();
  const summary = useClientSummary(planId, useToday());
  const {
    lastWeighIn = null,
    trendKgPerWeek = null,
    adherence = null,
    decisionCount = 0,
  } = summary ?? {};
  return (
    <>
      {decisionCount > 0 && (
        <Stack row>
          <Badge tone="warning" text={`${format.count(decisionCount, 'change')} to review`} />
        </Stack>
      )}
      <FieldGrid minCellWidth={FIGURE_WIDTH}>
        <Figure
          value={lastWeighIn && format.quantity(lastWeighIn.value, format.units.body)}
          caption={lastWeighIn ? format.date(lastWeighIn.date, 'full') : 'Last weigh-in'}
        />
        <Figure
          value={trendKgPerWeek === null ? null : formatTrend(trendKgPerWeek, format)}
          caption="Weekly trend"
        />
        <Figure
          value={adherence && `${format.number(adherence.pct)} %`}
          caption={adherence ? describeAdherencePeriod(adherence, format) : 'Adherence'}
        />
      </FieldGrid>
    </>
  );
}
