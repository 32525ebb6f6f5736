import { uniq } from 'es-toolkit/array';
import type { ReactNode } from 'react';
import type { Person } from '../../core/people/person';
import type { ItemState, Markable } from '../../core/supplements/dayLog';
import { refreshItem } from '../../core/supplements/markables';
import { formatAmount, getStateLabel } from '../../core/supplements/wording';
import { joinDetails } from '../../core/text/details';
import type { LocalDate } from '../../core/time/calendar';
import { useDatedRecords } from '../../data/observedQueries';
import { Button } from '../../ui/Button';
import { Segmented } from '../../ui/Choice';
import { Deferred } from '../../ui/Deferred';
import { useFormat } from '../../ui/format';
import { Section } from '../../ui/Section';
import { Sheet } from '../../ui/sheet/Sheet';
import { closeSheet } from '../../ui/sheet/sheets';
import { useToday } from '../common/useClock';
import { useMarkItems } from './useMarkItems';

const STATES: readonly ItemState[] = ['done', 'skipped', 'open'];

const VIEWPORT_ITEM_COUNT = 7;

interface Props {
  /** A notification opens the sheet for the user's own plan, even while a client's is open. */
  planId: string;
  persons: readonly Person[];
  /** The earliest date of `items`. */
  date: LocalDate;
  items: readonly Markable[];
  children?: ReactNode;
}

/** Sets the state of each item separately. With one item, choosing a state closes the sheet. */
export function MarksSheet({ planId, persons, date, items, children }: Props): ReactNode {
  const format = useFormat();
  const today = useToday();
  const setMarks = useMarkItems(planId);
  const logs = useDatedRecords('dayLog', { planId, from: date });
  const currentItems = logs ? items.map((item) => refreshItem(item, logs)) : items;

  const describeSubject = ({ name, time }: Markable): string =>
    joinDetails([name, time && format.time(time)]);
  const subjects = uniq(currentItems.map(describeSubject));
  // Several persons' plates of one meal name that meal once, above them.
  const sharedSubject = items.length > 1 && subjects.length === 1 ? subjects[0] : undefined;

  function describeItem(item: Markable): string {
    return joinDetails([
      persons.length > 1 && persons.find(({ id }) => id === item.personId)?.name,
      !sharedSubject && describeSubject(item),
      formatAmount(item.amount, item.unit, format),
    ]);
  }

  function setItemState(item: Markable, state: ItemState): void {
    void setMarks([item], state);
    if (items.length === 1) closeSheet();
  }

  return (
    <Sheet
      title={date === today ? 'Today' : format.date(date, 'weekday')}
      footer={items.length > 1 && <Button label="Done" variant="filled" onPress={closeSheet} />}
    >
      <Section title={sharedSubject} padded>
        {currentItems.map((item, index) => (
          <Deferred key={`${item.personId}/${item.key}`} isEnabled={index >= VIEWPORT_ITEM_COUNT}>
            <Segmented
              label={describeItem(item)}
              options={STATES.map((value) => ({ value, label: getStateLabel(item.kind, value) }))}
              value={item.state}
              onChange={(state) => setItemState(item, state)}
            />
          </Deferred>
        ))}
      </Section>
      {children}
    </Sheet>
  );
}
