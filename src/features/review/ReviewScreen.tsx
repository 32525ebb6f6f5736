import { upperFirst } from 'es-toolkit/string';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactNode } from 'react';
import { KIND_WORDS } from '../../core/exchange/planFile';
import {
  groupOrphans,
  listConflicts,
  type OrphanGroup,
  type ReviewItem,
} from '../../core/records/review';
import { getRecordKey, type Heads } from '../../core/records/version';
import { useReviewItems } from '../../data/observedQueries';
import { openTab } from '../../navigation/navigationRef';
import { Button } from '../../ui/Button';
import { EmptyState, Loading } from '../../ui/EmptyState';
import { List } from '../../ui/List';
import { Screen } from '../../ui/Screen';
import { Note } from '../../ui/Section';
import { ConflictCard } from './ConflictCard';
import { KeepAllButton } from './KeepAllButton';
import { OrphanCard } from './OrphanCard';

type Decision = { id: string; sectionTitle: string } & ({ heads: Heads } | { group: OrphanGroup });

function listDecisions(items: readonly ReviewItem[]): Decision[] {
  return [
    ...listConflicts(items).map((heads) => ({
      id: getRecordKey(heads[0]),
      sectionTitle: upperFirst(KIND_WORDS[heads[0].kind][1]),
      heads,
    })),
    ...groupOrphans(items).map((group) => ({
      id: `orphans/${group.personId}`,
      sectionTitle: 'Saved for someone who was removed',
      group,
    })),
  ];
}

function DecisionList({ items }: { items: readonly ReviewItem[] }): ReactNode {
  if (items.length === 0) {
    return (
      <EmptyState
        icon={CircleCheck}
        title="Nothing to review"
        text="If the same thing is changed in two places, both versions wait here."
      >
        <Button label="Go to the week" onPress={() => openTab('Week')} />
      </EmptyState>
    );
  }
  return (
    <List
      items={listDecisions(items)}
      header={
        <Note>These were changed in two places. Both versions are kept until you choose one.</Note>
      }
      renderItem={(decision) =>
        'heads' in decision ? (
          <ConflictCard heads={decision.heads} />
        ) : (
          <OrphanCard group={decision.group} />
        )
      }
    />
  );
}

export function ReviewScreen(): ReactNode {
  const items = useReviewItems();
  const conflicts = listConflicts(items ?? []);
  return (
    <Screen
      title="Review changes"
      scrolls={false}
      footer={conflicts.length > 1 && <KeepAllButton conflicts={conflicts} />}
    >
      {items ? <DecisionList items={items} /> : <Loading label="Looking for changes…" />}
    </Screen>
  );
}
