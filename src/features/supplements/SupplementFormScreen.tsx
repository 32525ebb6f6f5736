import { type ReactNode, useState } from 'react';
import { createBlankSupplement } from '../../core/supplements/supplementFields';
import { usePlanPart } from '../../data/hooks';
import { useDoseLogs } from '../../data/observedQueries';
import type { ScreenProps } from '../../navigation/routes';
import { useServices } from '../../services/context';
import { Loading } from '../../ui/EmptyState';
import { Screen } from '../../ui/Screen';
import { NotFoundScreen } from '../common/NotFoundScreen';
import { useToday } from '../common/useClock';
import { SupplementForm } from './SupplementForm';

export function SupplementFormScreen({ route }: ScreenProps<'SupplementForm'>): ReactNode {
  const supplementId = route.params?.supplementId;
  const { newId } = useServices();
  const today = useToday();
  const [primaryPerson] = usePlanPart('persons');
  const supplements = usePlanPart('supplements');
  // The form edits the version that it opened, whatever a sync stores in the meantime.
  const [supplement] = useState(() =>
    supplementId
      ? supplements.find(({ id }) => id === supplementId)
      : primaryPerson && createBlankSupplement(newId(), primaryPerson.id, today),
  );
  const doseLogs = useDoseLogs(supplement ? [supplement] : []);
  if (!supplement) return <NotFoundScreen recordLabel="supplement" />;
  if (!doseLogs) {
    return (
      <Screen title={supplement.name}>
        <Loading label="Loading the stock…" />
      </Screen>
    );
  }
  return <SupplementForm supplement={supplement} doseLogs={doseLogs} isNew={!supplementId} />;
}
