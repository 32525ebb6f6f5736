import { type ReactNode, useEffect } from 'react';
import { AutoSync } from '../features/backup/AutoSync';
import { useDismissToastsOnPlanSwitch } from '../features/clients/useDismissToastsOnPlanSwitch';
import { useFoodCatalog } from '../features/foods/useFoodCatalog';
import { ReminderScheduler } from '../features/reminders/ReminderScheduler';

/** Modules are evaluated on first use, and building the schemas would delay the first write. */
function preloadSchemas(): void {
  import('../core/exchange/recordSchemas').catch(console.warn);
}

/** Hosts the work that runs whichever screen is open. */
export function BackgroundTasks(): ReactNode {
  // Loads the table after the first paint, so that the first search needs no network.
  useFoodCatalog();
  useEffect(preloadSchemas, []);
  useDismissToastsOnPlanSwitch();
  return (
    <>
      <ReminderScheduler />
      <AutoSync />
    </>
  );
}
