import Send from 'lucide-react-native/icons/send';
import Share from 'lucide-react-native/icons/share';
import type { ReactNode } from 'react';
import { writeWeekFile } from '../../core/exchange/writeFile';
import { createExportFile } from '../../data/exportPlan';
import { useIsClientOpen, useStore } from '../../data/hooks';
import { useServices } from '../../services/context';
import { IconButton } from '../../ui/Button';
import { openMenu } from '../../ui/sheet/dialogs';
import { showToast } from '../../ui/toasts';
import { useExportPlan } from './useExportPlan';

export function ShareWeekButton(): ReactNode {
  const store = useStore();
  const { files, now } = useServices();
  const isClientOpen = useIsClientOpen();
  const exportPlan = useExportPlan();

  async function shareWeek(): Promise<void> {
    const plan = store.getOpenPlan();
    if (plan.entries.length === 0) return showToast('Add a meal to the week before sharing it.');
    await files.share(createExportFile('Week of meals', writeWeekFile(plan, now().toISOString())));
    showToast('The file holds the week’s meals and foods, and nothing about people.');
  }

  /** A nutritionist usually means the whole plan, which the week's file cannot update. */
  function openClientMenu(): void {
    openMenu('Share plan', [
      {
        label: 'Send the whole plan to the client',
        icon: Send,
        onPress: () => exportPlan(store.getOpenPlan().id),
      },
      { label: 'Share only the week’s meals', icon: Share, onPress: shareWeek },
    ]);
  }

  return (
    <IconButton
      icon={Share}
      label="Share plan"
      onPress={isClientOpen ? openClientMenu : shareWeek}
    />
  );
}
