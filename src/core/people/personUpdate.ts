import { isEqual } from 'es-toolkit/predicate';
import { type Change, type Lineage, put } from '../records/change';
import type { Format } from '../text/format';
import { type BodyHistory, currentFigures } from './history';
import { MIN_DAILY_BLOCKS, type Person } from './person';

export type PersonEdits = Partial<Omit<Person, 'id'>>;

export interface ProfileInput extends Pick<
  Person,
  'name' | 'isChild' | 'fatMultiple' | 'excludedAllergens' | 'excludedFoodIds'
> {
  childBlocks: number;
  /** Null lets an adult's blocks follow their latest measurement. */
  manualBlocks: number | null;
}

interface BlocksChange {
  name: string;
  from: number;
  to: number;
}

export interface BodyUpdate {
  changes: Change[];
  /** The caller announces it, because it changes every portion in the week. */
  blocksChange: BlocksChange | null;
}

export const PROVISIONAL_BLOCKS: PersonEdits = {
  dailyBlocks: MIN_DAILY_BLOCKS,
  blocksSource: 'provisional',
};

export function setManualBlocks(dailyBlocks: number): PersonEdits {
  return { dailyBlocks, blocksSource: 'hand' };
}

export function getProfileEdits(
  person: Person,
  { childBlocks, manualBlocks, ...profile }: ProfileInput,
): PersonEdits {
  if (profile.isChild) return { ...profile, ...setManualBlocks(childBlocks), fatMultiple: 1 };
  if (manualBlocks !== null) return { ...profile, ...setManualBlocks(manualBlocks) };
  const hadManualBlocks = person.isChild || person.blocksSource === 'hand';
  return hadManualBlocks ? { ...profile, ...PROVISIONAL_BLOCKS } : profile;
}

/** Blocks that are not manual follow the latest measurement, if it has the formula's inputs. */
export function applyPersonEdits(
  { person, measurements }: BodyHistory,
  edits: PersonEdits,
): Person {
  const edited = { ...person, ...edits };
  if (edited.isChild || edited.blocksSource === 'hand') return edited;
  const dailyBlocks = currentFigures(measurements)?.blocks;
  return dailyBlocks ? { ...edited, dailyBlocks, blocksSource: 'formula' } : edited;
}

/** An unchanged person is not written, or every weigh-in would conflict with a nutritionist's edit. */
export function updatePerson(
  history: BodyHistory,
  edits: PersonEdits,
  opened?: Lineage,
): BodyUpdate {
  const before = history.person;
  const after = applyPersonEdits(history, edits);
  return {
    changes: isEqual(after, before) ? [] : [put('person', after, opened)],
    blocksChange:
      after.isChild || after.dailyBlocks === before.dailyBlocks
        ? null
        : { name: after.name, from: before.dailyBlocks, to: after.dailyBlocks },
  };
}

export function describeBlocksChange({ name, from, to }: BlocksChange, format: Format): string {
  const direction = to > from ? 'up' : 'down';
  return `${name} now has ${format.count(to, 'block')} a day, ${direction} from ${format.number(from)}.`;
}
