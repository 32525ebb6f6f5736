import Cloud from 'lucide-react-native/icons/cloud';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactNode } from 'react';
import type { Plan } from '../../core/plan/plan';
import { buildPlan } from '../../core/records/assemble';
import { joinDetails } from '../../core/text/details';
import { formatTimestamp } from '../../core/text/formatTimestamp';
import { useStoreState } from '../../data/hooks';
import type { Backup } from '../../data/sync/readBackup';
import type { Account } from '../../data/sync/syncValues';
import { Button } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import type { Glyph } from '../../ui/Icon';
import { Notice } from '../../ui/Notice';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { confirmAction } from '../../ui/sheet/dialogs';
import { Stack } from '../../ui/Stack';
import { runWithRetry } from './runWithRetry';
import { useSyncEngine } from './useSyncEngine';

interface PlanOptionProps {
  title: string;
  icon: Glyph;
  plan: Plan;
  /** The button that keeps this plan. */
  children: ReactNode;
}

function PlanOption({ title, icon, plan, children }: PlanOptionProps): ReactNode {
  const format = useFormat();
  const counts = [
    format.count(plan.meals.length, 'meal'),
    `${plan.entries.length} planned`,
    format.count(plan.supplements.length, 'supplement'),
  ];
  return (
    <Section title={title}>
      <Row
        icon={icon}
        title={plan.persons.map(({ name }) => name).join(', ')}
        detail={joinDetails(counts)}
      />
      <Stack padded>{children}</Stack>
    </Section>
  );
}

export function PlanDecision({ backup }: { backup: Backup }): ReactNode {
  const engine = useSyncEngine();
  const format = useFormat();
  const localPlan = useStoreState(({ own }) => own.plan);

  async function confirmLocalPlan(): Promise<void> {
    const isConfirmed = await confirmAction({
      title: 'Replace your backup?',
      text: 'Its plan becomes a safety copy on this device. Your other devices will ask which plan to keep.',
      confirmLabel: 'Replace backup',
      danger: true,
    });
    if (isConfirmed) await engine.keepLocalPlan(backup);
  }

  return (
    <>
      <Notice
        tone="warning"
        title="Which plan do you want to keep?"
        text="Your backup and this device hold different plans. The one that you do not keep is saved as a safety copy under Data."
      />
      <PlanOption
        title={`In the backup of ${formatTimestamp(backup.file.exportedAt, format)}`}
        icon={Cloud}
        plan={buildPlan(backup.file.versions)}
      >
        <Button label="Keep the backup’s plan" onPress={() => runWithRetry(engine.restoreLatest)} />
      </PlanOption>
      <PlanOption title="On this device" icon={Smartphone} plan={localPlan}>
        <Button label="Keep this device’s plan" onPress={confirmLocalPlan} />
      </PlanOption>
    </>
  );
}

interface AccountDecisionProps {
  account: Account;
  previousAccount: Account;
}

export function AccountDecision({ account, previousAccount }: AccountDecisionProps): ReactNode {
  const engine = useSyncEngine();
  const isSameServer = account.serverAddress === previousAccount.serverAddress;
  const describeAccount = ({ email, serverAddress }: Account): string =>
    isSameServer ? email : `${email} at ${serverAddress}`;
  return (
    <Notice
      tone="warning"
      title="Back up to another account?"
      text={`This plan was last backed up to ${describeAccount(previousAccount)}. Nothing has been sent to ${describeAccount(account)} yet.`}
    >
      <Button label="Back up to this account" variant="plain" onPress={engine.approveAccount} />
    </Notice>
  );
}
