import type { ReactNode } from 'react';
import { listAdults } from '../../core/people/person';
import { getPlanOwnerName } from '../../core/records/assemble';
import { listLiveRecords } from '../../core/records/version';
import { Segmented } from '../../ui/Choice';
import { Section } from '../../ui/Section';
import type { PlanSource } from './importSource';

const ANSWERS = [
  { value: true, label: 'Yes' },
  { value: false, label: 'No' },
];

interface Props {
  source: PlanSource;
  value: boolean | null;
  onChange: (isSamePerson: boolean) => void;
}

function formatQuestion({ file, target }: PlanSource): string {
  const fileOwnerName = getPlanOwnerName(file.versions);
  if (target.isClient) {
    return `Is the file’s ${fileOwnerName} your client ${getPlanOwnerName(target.versions)}?`;
  }
  // With Yes, local measurements move to the file's owner, so only an empty plan can just join.
  const isJoinable =
    target.versions.length === 0 && listAdults(listLiveRecords(file.versions, 'person')).length > 1;
  return `Are you ${fileOwnerName}${isJoinable ? ', or in that household' : ''}?`;
}

/** Decides whether a Replace adopts the file's plan id. */
export function SamePersonQuestion({ source, value, onChange }: Props): ReactNode {
  return (
    <Section
      padded
      note="With Yes, later files of this plan arrive as changes. With No, you get a separate copy."
    >
      <Segmented
        label={formatQuestion(source)}
        options={ANSWERS}
        value={value}
        onChange={onChange}
      />
    </Section>
  );
}
