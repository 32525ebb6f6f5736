import { StackActions, useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { findBodyFatSource } from '../../core/people/carriedBodyFat';
import { isHeightInFeet } from '../../core/people/heightField';
import { type BodyHistory, currentFigures } from '../../core/people/history';
import type { Measurement } from '../../core/people/measurement';
import { createRequirementsFields } from '../../core/people/measurementFields';
import type { PersonEdits } from '../../core/people/personUpdate';
import { requirementsOf } from '../../core/people/requirements';
import type { Version } from '../../core/records/version';
import { getOpenedLineage } from '../../data/commit';
import { FieldGrid } from '../../ui/form/FieldGrid';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { useFormat } from '../../ui/format';
import { useIsShort } from '../../ui/layout';
import { Section } from '../../ui/Section';
import { AdultPicker } from '../common/AdultPicker';
import { useToday } from '../common/useClock';
import { useSaveMeasurement } from '../progress/useSaveMeasurement';
import { ActivitySection } from './ActivitySection';
import { AdviceNotices } from './AdviceNotices';
import { BodyFatField } from './BodyFatField';
import { confirmPrefilledWeight } from './confirmPrefilledWeight';
import { HeightField } from './HeightField';
import { ResultsBar } from './ResultsBar';

const BODY_FIELD_NAMES = ['date', 'weightKg', 'bodyFatPct'] as const;

interface Props {
  title: string;
  history: BodyHistory;
  versions: readonly Version[];
  /** Undefined for a new measurement. */
  edited: Measurement | undefined;
}

export function RequirementsForm({ title, history, versions, edited }: Props): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const today = useToday();
  const isShort = useIsShort();
  // The form edits the version that it opened, whatever a sync stores in the meantime.
  const [fields] = useState(() => createRequirementsFields(history, edited, today, format));
  const [prefillSource] = useState(() => (edited ? null : currentFigures(history.measurements)));
  const [editing] = useState(
    () => edited && { id: edited.id, opened: getOpenedLineage(versions, 'measurement', edited.id) },
  );
  const [personEdits, setPersonEdits] = useState<PersonEdits>({});
  const form = useForm(fields);
  const markSaved = useLeaveGuard(form.isDirty);
  const saveWeighIn = useSaveMeasurement(history.person, (message) =>
    form.setError('date', message),
  );

  const { person } = history;
  const { date = today, weightKg, heightCm = null, activityFactor = null } = form.values;
  const otherMeasurements = history.measurements.filter(({ id }) => id !== editing?.id);
  const bodyFatSource =
    form.values.bodyFatPct === null ? findBodyFatSource(otherMeasurements, date) : undefined;
  const bodyFatPct = form.values.bodyFatPct ?? bodyFatSource?.bodyFatPct ?? null;
  const requirements =
    weightKg === undefined
      ? null
      : requirementsOf({ weightKg, heightCm, bodyFatPct, activityFactor });
  // Feet and inches need the full width of a small phone.
  const hasFeet = isHeightInFeet(format);
  const isLatest = otherMeasurements.every((measurement) => measurement.date <= date);

  function submitForm(): Promise<void> {
    return form.submit(async (values) => {
      // Only an edit can clear body fat. Otherwise a blank field keeps that day's value.
      const weighIn = editing ? values : { ...values, bodyFatPct: values.bodyFatPct ?? undefined };
      const isPrefilled = BODY_FIELD_NAMES.every(
        (name) => form.inputs[name] === fields[name].initialInput,
      );
      const confirmed =
        isPrefilled && prefillSource
          ? await confirmPrefilledWeight(weighIn, prefillSource, format)
          : weighIn;
      if (!confirmed || !(await saveWeighIn(confirmed, { editing, personEdits }))) return;
      markSaved();
      if (editing) navigation.goBack();
      else navigation.dispatch(StackActions.popTo('Progress', { personId: person.id }));
    });
  }

  /** Replaces the route, so that the leave guard protects unsaved input. */
  function switchPerson(personId: string): void {
    navigation.dispatch(StackActions.replace('Requirements', { personId }));
  }

  const resultsBar = <ResultsBar person={person} requirements={requirements} />;
  return (
    <FormScreen
      title={title}
      subtitle={person.name}
      actions={!editing && <AdultPicker personId={person.id} onChange={switchPerson} />}
      pinned={!isShort && resultsBar}
      submitLabel="Save"
      onSubmit={submitForm}
    >
      {isShort && resultsBar}
      <Section padded>
        <FieldGrid>
          <FormField form={form} name="weightKg" label="Weight" selectTextOnFocus />
          {!hasFeet && <HeightField form={form} />}
        </FieldGrid>
        {hasFeet && <HeightField form={form} />}
        <BodyFatField
          form={form}
          person={{ ...person, ...personEdits }}
          carriedFrom={bodyFatSource}
          onPersonEdits={(edits) => setPersonEdits({ ...personEdits, ...edits })}
        />
        <FormField
          form={form}
          name="date"
          label="Date"
          hint={isLatest ? undefined : 'Daily blocks follow the latest measurement, not this one.'}
        />
      </Section>
      <ActivitySection form={form} />
      {isLatest && requirements && <AdviceNotices history={history} requirements={requirements} />}
    </FormScreen>
  );
}
