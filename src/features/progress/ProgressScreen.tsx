import { CommonActions, useNavigation } from '@react-navigation/native';
import ChartLine from 'lucide-react-native/icons/chart-line';
import type { ReactNode } from 'react';
import { RECENT_MEASUREMENT_COUNT } from '../../core/people/chart';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/Button';
import { Deferred } from '../../ui/Deferred';
import { EmptyState } from '../../ui/EmptyState';
import { Screen } from '../../ui/Screen';
import { AdultPicker } from '../common/AdultPicker';
import { AdherenceSection } from './AdherenceSection';
import { BodyHistoryLoader } from './BodyHistoryLoader';
import { ChartSection } from './ChartSection';
import { MeasurementActions } from './MeasurementActions';
import { WeighInButton } from './WeighInButton';

function NoMeasurements({ personId }: { personId: string }): ReactNode {
  const navigation = useNavigation();
  return (
    <EmptyState
      icon={ChartLine}
      title="Add your first measurement"
      text="A weight is enough for a chart. Add body fat and activity to get your daily blocks."
    >
      <Button
        label="Work out daily blocks"
        onPress={() => navigation.navigate('Requirements', { personId })}
      />
      <Button
        label="Import weigh-ins"
        variant="plain"
        onPress={() => navigation.navigate('WeighInImport', { personId })}
      />
    </EmptyState>
  );
}

export function ProgressScreen({ route }: ScreenProps<'Progress'>): ReactNode {
  const navigation = useNavigation();
  return (
    <BodyHistoryLoader
      title="Progress"
      personId={route.params?.personId}
      limit={RECENT_MEASUREMENT_COUNT}
    >
      {({ person, measurements }) => (
        <Screen
          title="Progress"
          subtitle={person.name}
          actions={
            <AdultPicker
              personId={person.id}
              onChange={(personId) => navigation.dispatch(CommonActions.setParams({ personId }))}
            />
          }
          footer={<WeighInButton person={person} />}
        >
          {measurements.length === 0 ? (
            <NoMeasurements personId={person.id} />
          ) : (
            <>
              <ChartSection person={person} recentMeasurements={measurements} />
              <Deferred>
                <MeasurementActions person={person} />
              </Deferred>
            </>
          )}
          <Deferred>
            <AdherenceSection personId={person.id} />
          </Deferred>
        </Screen>
      )}
    </BodyHistoryLoader>
  );
}
