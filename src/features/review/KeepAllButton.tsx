import type { ReactNode } from 'react';
import { chooseVersion } from '../../core/records/review';
import type { Heads } from '../../core/records/version';
import { Button } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { confirmAction } from '../../ui/sheet/dialogs';
import { useCommitDecision } from './useCommitDecision';

/** Resolves every conflict with its shown version, as after two devices each planned the week. */
export function KeepAllButton({ conflicts }: { conflicts: readonly Heads[] }): ReactNode {
  const format = useFormat();
  const commitDecision = useCommitDecision();

  async function keepShownVersions(): Promise<void> {
    const isConfirmed = await confirmAction({
      title: `Keep the ${format.count(conflicts.length, 'version')} in use?`,
      text: 'The others are discarded, on other devices too once they get this change.',
      confirmLabel: 'Keep',
    });
    if (isConfirmed) await commitDecision(conflicts.map((heads) => chooseVersion(heads[0], heads)));
  }

  return <Button label="Keep all that are in use" onPress={keepShownVersions} />;
}
