import type { ReactNode } from 'react';
import type { PlannerOptions } from '../../core/planner/options';
import { optionsOf, Segmented } from '../../ui/Choice';
import { SwitchRow } from '../../ui/Row';
import { Card } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { useIsGrid } from './useIsGrid';

const MODE_OPTIONS = optionsOf({ fill: 'Fill empty slots', replace: 'Replace unpinned' });
const FAVOUR_OPTIONS = optionsOf({
  variety: 'Variety',
  alkaline: 'Alkaline',
  shortList: 'Less shopping',
});

interface Props {
  options: PlannerOptions;
  /** In a week without entries both modes give the same result, so the choice is hidden. */
  hasEntries: boolean;
  onChange: (options: PlannerOptions) => void;
}

export function PlannerControls({ options, hasEntries, onChange }: Props): ReactNode {
  const isGrid = useIsGrid();
  return (
    <Stack row={isGrid} gap={isGrid ? 'xl' : 'sm'}>
      {hasEntries && (
        <Stack grow={isGrid}>
          <Segmented
            label="Meals already planned"
            hideLabel={!isGrid}
            options={MODE_OPTIONS}
            value={options.mode}
            onChange={(mode) => onChange({ ...options, mode })}
          />
        </Stack>
      )}
      <Stack grow={isGrid}>
        <Segmented
          label="Favour"
          hideLabel={!isGrid}
          options={FAVOUR_OPTIONS}
          value={options.favour}
          onChange={(favour) => onChange({ ...options, favour })}
        />
      </Stack>
      <Stack grow={isGrid}>
        <Card>
          <SwitchRow
            title="Cook once, eat twice"
            detail="Dinner is the next day’s lunch"
            checked={options.cookOnceEatTwice}
            onChange={(cookOnceEatTwice) => onChange({ ...options, cookOnceEatTwice })}
          />
        </Card>
      </Stack>
    </Stack>
  );
}
