import { listLiveRecords } from '../core/records/version';
import { type GlassStep, stepGlassCount } from '../core/supplements/glassCount';
import { prepareChanges } from './commit';
import type { Store } from './store';

/** Reads the day's marks inside the write, so that two quick taps count two glasses. */
export function commitGlassStep(store: Store, step: GlassStep): Promise<unknown> {
  return store.write(async (batch) => {
    const plan = store.getOpenPlan();
    const versions = await store.fetch(plan.id, {
      kinds: ['dayLog'],
      from: step.date,
      to: step.date,
    });
    const changes = stepGlassCount(plan, listLiveRecords(versions, 'dayLog'), step, batch);
    return prepareChanges(store, batch, plan.id, changes);
  });
}
