import { useNavigation } from '@react-navigation/native';
import { sumBy } from 'es-toolkit/math';
import Calculator from 'lucide-react-native/icons/calculator';
import ChartLine from 'lucide-react-native/icons/chart-line';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { dayEnergyOf } from '../../core/people/dayEnergy';
import type { Person } from '../../core/people/person';
import { usePlanPart } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { ButtonRow } from '../../ui/ButtonRow';
import { Deferred } from '../../ui/Deferred';
import { useFormat } from '../../ui/format';
import { EnergyLine } from '../../ui/nutrition/EnergyLine';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Card, Note } from '../../ui/Section';

const VIEWPORT_CARD_COUNT = 6;

const BLOCKS_SOURCE_TEXTS: Record<Person['blocksSource'], string> = {
  provisional: 'provisional, until there is body data',
  formula: 'from body data',
  hand: 'set by hand',
};

function PersonRow({ person }: { person: Person }): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const settings = usePlanPart('settings');
  const blocksText = format.count(person.dailyBlocks, 'block');
  return (
    <Row
      title={person.name}
      detail={
        person.isChild
          ? `Child’s portion of ${blocksText}: a share of the family dish, not a day’s food`
          : `${blocksText} a day, ${BLOCKS_SOURCE_TEXTS[person.blocksSource]}`
      }
      opens
      onPress={() => navigation.navigate('Person', { personId: person.id })}
    >
      {!person.isChild && <EnergyLine {...dayEnergyOf(person, settings)} />}
    </Row>
  );
}

function BodyDataLinks({ person }: { person: Person }): ReactNode {
  const navigation = useNavigation();
  return (
    <ButtonRow>
      <Button
        label="Requirements"
        spokenLabel={`Requirements of ${person.name}`}
        icon={Calculator}
        variant="plain"
        onPress={() => navigation.navigate('Requirements', { personId: person.id })}
      />
      <Button
        label="Progress"
        spokenLabel={`Progress of ${person.name}`}
        icon={ChartLine}
        variant="plain"
        onPress={() => navigation.navigate('Progress', { personId: person.id })}
      />
    </ButtonRow>
  );
}

export function FamilyScreen(): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const persons = usePlanPart('persons');
  const totalBlocks = sumBy(persons, (person) => person.dailyBlocks);
  return (
    <Screen
      title="Family"
      subtitle={`${format.count(totalBlocks, 'block')} a day in all`}
      footer={
        <Button
          label="Add person"
          icon={Plus}
          variant="filled"
          onPress={() => navigation.navigate('Person')}
        />
      }
    >
      {persons.map((person, index) => (
        <Deferred key={person.id} isEnabled={index >= VIEWPORT_CARD_COUNT}>
          <Card>
            <PersonRow person={person} />
            {!person.isChild && <BodyDataLinks person={person} />}
          </Card>
        </Deferred>
      ))}
      <Note>Everyone here gets a plate at each meal, and the grocery list covers them all.</Note>
    </Screen>
  );
}
