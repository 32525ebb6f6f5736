import { StackActions, useNavigation } from '@react-navigation/native';
import { partition, xor } from 'es-toolkit/array';
import { type ReactNode, useState } from 'react';
import type { ClientFile } from '../../core/clients/practiceFile';
import { isPlanEmpty } from '../../core/plan/plan';
import { getPlanOwnerName } from '../../core/records/assemble';
import type { Format } from '../../core/text/format';
import { listOf, sortByName } from '../../core/text/names';
import { CLIENT_PLAN_IDS, OWN_PLAN_ID } from '../../data/deviceValue';
import { useDeviceValue, useIsNutritionist, useStore } from '../../data/hooks';
import { restorePractice, type RestoreResult } from '../../data/practiceBackup';
import { Button } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { Notice } from '../../ui/Notice';
import { CheckRow, Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { showToast } from '../../ui/toasts';
import { showWriteFailure } from '../common/useCommit';

const MAX_LISTED_NAME_COUNT = 5;

interface Props {
  files: readonly ClientFile[];
  fileName: string;
}

function describeResult({ addedCount, updatedCount }: RestoreResult, format: Format): string {
  const sentences = [
    addedCount > 0 && `${format.count(addedCount, 'client')} restored.`,
    updatedCount > 0 && `${format.count(updatedCount, 'client')} updated.`,
  ];
  return sentences.filter(Boolean).join(' ') || 'The backup had nothing newer.';
}

export function RestorePracticeForm({ files, fileName }: Props): ReactNode {
  const navigation = useNavigation();
  const store = useStore();
  const format = useFormat();
  const isNutritionist = useIsNutritionist();
  const knownIds = new Set([useDeviceValue(OWN_PLAN_ID), ...useDeviceValue(CLIENT_PLAN_IDS)]);
  const [skippedIds, setSkippedIds] = useState<string[]>([]);
  const clients = sortByName(
    files.map(({ planId, versions }) => ({ id: planId, name: getPlanOwnerName(versions) })),
  );
  const [knownClients, missingClients] = partition(clients, ({ id }) => knownIds.has(id));
  const selectedFiles = files.filter(({ planId }) => !skippedIds.includes(planId));
  const addedCount = selectedFiles.length - knownClients.length;
  const isUpdateOnly = addedCount === 0 && knownClients.length > 0;

  async function restoreClients(): Promise<void> {
    const message = describeResult(await restorePractice(store, selectedFiles), format);
    if (!isPlanEmpty(store.getOwnPlan())) {
      navigation.dispatch(StackActions.popTo('Clients'));
      showToast(message);
    } else {
      navigation.goBack();
      showToast(`${message} Start your own plan to reach your clients.`);
    }
  }

  return (
    <Screen
      title="Restore clients"
      subtitle={fileName}
      footer={
        <Button
          label={isUpdateOnly ? 'Apply changes' : `Restore ${format.count(addedCount, 'client')}`}
          variant="filled"
          disabled={selectedFiles.length === 0}
          onPress={() => restoreClients().catch(showWriteFailure)}
        />
      }
    >
      {!isNutritionist && (
        <Notice text="Restoring clients switches on the nutritionist tier, which is free." />
      )}
      {missingClients.length > 0 && (
        <Section title="Choose who comes back">
          {missingClients.length > 1 && (
            <CheckRow
              title="Everyone below"
              checked={skippedIds.length === 0}
              onChange={(isChecked) =>
                setSkippedIds(isChecked ? [] : missingClients.map(({ id }) => id))
              }
            />
          )}
          {missingClients.map(({ id, name }) => (
            <CheckRow
              key={id}
              title={name}
              checked={!skippedIds.includes(id)}
              onChange={() => setSkippedIds(xor(skippedIds, [id]))}
            />
          ))}
        </Section>
      )}
      {knownClients.length > 0 && (
        <Section title="Already here">
          <Row
            title={listOf(
              knownClients.map(({ name }) => name),
              MAX_LISTED_NAME_COUNT,
            )}
            detail="Anything newer in the backup is applied. Edits made here stay."
          />
        </Section>
      )}
    </Screen>
  );
}
