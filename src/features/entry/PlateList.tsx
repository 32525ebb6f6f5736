import type { ReactNode } from 'react';
import { findServedEntry } from '../../core/plan/editPortions';
import { formatPortion } from '../../core/plan/plateText';
import type { ServedEntry } from '../../core/plan/serve';
import { usePlan } from '../../data/hooks';
import { Deferred } from '../../ui/Deferred';
import { useFormat } from '../../ui/format';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Sheet } from '../../ui/sheet/Sheet';
import { openSheet } from '../../ui/sheet/sheets';
import { PlateSection } from './PlateSection';

/** A plate is most of a screen high, so a larger household gets a list that opens each one. */
const MAX_EXPANDED_PLATE_COUNT = 6;

function PlateSheet({ entryId, personId }: { entryId: string; personId: string }): ReactNode {
  const served = findServedEntry(usePlan(), entryId);
  const plate = served?.plates.find(({ person }) => person.id === personId);
  return (
    <Sheet title={served?.meal.name ?? 'This meal was removed'}>
      {served && plate && <PlateSection served={served} plate={plate} />}
    </Sheet>
  );
}

export function PlateList({ served }: { served: ServedEntry }): ReactNode {
  const { entry, plates, unit } = served;
  const format = useFormat();
  if (plates.length <= MAX_EXPANDED_PLATE_COUNT) {
    return plates.map((plate, index) => (
      <Deferred key={plate.person.id} isEnabled={index > 0}>
        <PlateSection served={served} plate={plate} />
      </Deferred>
    ));
  }
  return (
    <Deferred>
      <Section title="Plates">
        {plates.map(({ person, amount, eatingOut }) => (
          <Row
            key={person.id}
            title={person.name}
            detail={eatingOut ? 'Eating out' : undefined}
            value={formatPortion(amount, unit, format)}
            opens
            onPress={() => openSheet(<PlateSheet entryId={entry.id} personId={person.id} />)}
          />
        ))}
      </Section>
    </Deferred>
  );
}
