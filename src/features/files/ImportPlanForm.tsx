import { type ReactNode, useState } from 'react';
import { hasSamePrimaryName } from '../../core/exchange/importModes';
import { previewImport } from '../../core/exchange/previewImport';
import { getPlanOwnerName } from '../../core/records/assemble';
import { useServices } from '../../services/context';
import { Button } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { Notice } from '../../ui/Notice';
import { CheckRow } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { DuplicateClientNotice } from './DuplicateClientNotice';
import { FileSummary } from './FileSummary';
import { ImportPreviewSection } from './ImportPreviewSection';
import type { PlanSource } from './importSource';
import { getActionWording, MODE_WORDING } from './importWording';
import { SamePersonQuestion } from './SamePersonQuestion';
import { useRunImport } from './useRunImport';

interface Props {
  source: PlanSource;
  fileName: string;
}

export function ImportPlanForm({ source, fileName }: Props): ReactNode {
  const { file, target, modes } = source;
  const services = useServices();
  const format = useFormat();
  const runImport = useRunImport(source, fileName);
  const isOtherPlan = file.planId !== target.planId;
  const isSafetyCopy = source.type === 'safetyCopy';
  const localOwnerName = getPlanOwnerName(target.versions);
  const fileOwnerName = getPlanOwnerName(file.versions);

  const [now] = useState(() => services.now().toISOString());
  const [mode, setMode] = useState(modes.preselected);
  // A safety copy always gets its plan id back, so the question is not asked.
  const [isSamePerson, setSamePerson] = useState(isSafetyCopy ? true : null);
  // Reverting a Replace with someone else's plan must not carry that person's measurements over.
  const [keepNewer, setKeepNewer] = useState(
    () => !isSafetyCopy || !isOtherPlan || hasSamePrimaryName(target, file),
  );

  const hasQuestion = mode === 'replace' && isOtherPlan && !isSafetyCopy;
  const isAnswerMissing = hasQuestion && isSamePerson === null;
  const isSamePrimary = isOtherPlan && isSamePerson === true;
  const options = { mode, planId: target.planId, keepNewer, isSamePrimary };
  const hasDatedRecords = target.versions.some(({ data }) => data && 'date' in data);

  return (
    <Screen
      title={isSafetyCopy ? 'Restore' : 'Import'}
      subtitle={
        target.isClient && mode !== 'addClient' ? `Into ${localOwnerName}’s plan` : undefined
      }
      footer={
        <Button
          label={isAnswerMissing ? 'Choose Yes or No' : getActionWording(source, mode).label}
          variant="filled"
          disabled={isAnswerMissing}
          onPress={() => runImport(options)}
        />
      }
    >
      <FileSummary file={file} fileName={fileName} />
      {modes.offered.includes('addClient') && (
        <DuplicateClientNotice fileOwnerName={fileOwnerName} />
      )}
      {modes.isStale && (
        <Notice
          title="This file has nothing newer"
          text="Everything in it is already here, or was changed or deleted since. Import it only to bring something back."
        />
      )}
      {modes.offered.length > 1 && (
        <Stack role="radiogroup" aria-label="How to import">
          <Section>
            {modes.offered.map((option) => (
              <CheckRow
                key={option}
                role="radio"
                title={MODE_WORDING[option].label}
                detail={MODE_WORDING[option].description}
                checked={option === mode}
                onChange={() => setMode(option)}
              />
            ))}
          </Section>
        </Stack>
      )}
      {hasQuestion && (
        <SamePersonQuestion source={source} value={isSamePerson} onChange={setSamePerson} />
      )}
      {mode === 'replace' && hasDatedRecords && !isAnswerMissing && (
        <Section>
          <CheckRow
            title="Keep newer measurements"
            detail={
              isSamePrimary
                ? `${localOwnerName}’s weigh-ins and ticks move into the file’s plan.`
                : 'Weigh-ins that the file has not seen stay, for the people in it.'
            }
            checked={keepNewer}
            onChange={setKeepNewer}
          />
        </Section>
      )}
      {!isAnswerMissing && (
        <ImportPreviewSection
          title={
            mode === 'addClient' || target.versions.length === 0
              ? 'What comes in'
              : `What changes in ${localOwnerName}’s plan`
          }
          preview={previewImport(target.versions, file, options, { now, format })}
        />
      )}
    </Screen>
  );
}
