import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { ALLERGEN_LABELS } from '../../core/nutrition/food';
import { dayEnergyOf } from '../../core/people/dayEnergy';
import { CHILD_PORTION_BLOCKS, MIN_DAILY_BLOCKS, type Person } from '../../core/people/person';
import { findOtherAdult } from '../../core/people/removePerson';
import { RANGES } from '../../core/validation/limits';
import { usePlanPart } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { ChooseMany, optionsOf, Segmented } from '../../ui/Choice';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { useFormat } from '../../ui/format';
import { EnergyLine } from '../../ui/nutrition/EnergyLine';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { Stepper } from '../../ui/Stepper';
import { ExcludedFoods } from './ExcludedFoods';
import { usePersonForm } from './usePersonForm';
import { useRemovePerson } from './useRemovePerson';

const FAT_MULTIPLE_STEP = 0.5;

const AGE_OPTIONS = [
  { value: false, label: 'Adult' },
  { value: true, label: 'Child (under 18)' },
];

const CHILD_PORTION_OPTIONS = CHILD_PORTION_BLOCKS.map((value: number) => ({
  value,
  label: `${value}`,
}));

export function PersonForm({ existingPerson }: { existingPerson?: Person }): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const settings = usePlanPart('settings');
  const persons = usePlanPart('persons');
  const removePerson = useRemovePerson();
  const { form, editedPerson, canBeChild, savePerson } = usePersonForm(existingPerson);
  const markSaved = useLeaveGuard(form.isDirty);
  const { inputs, setInput } = form;

  function closeForm(): void {
    markSaved();
    navigation.goBack();
  }

  return (
    <FormScreen
      title={existingPerson?.name ?? 'New person'}
      submitLabel="Save"
      onSubmit={() => savePerson(closeForm)}
    >
      <Section padded>
        <FormField form={form} name="name" label="Name" autoCapitalize="words" />
        {canBeChild && (
          <Segmented
            label="Age"
            options={AGE_OPTIONS}
            value={inputs.isChild}
            onChange={(isChild) => setInput('isChild', isChild)}
          />
        )}
      </Section>
      {inputs.isChild ? (
        <Section
          padded
          note="This sizes a child’s share of the family dish for cooking and shopping. It is not a day’s food or a limit."
        >
          <Segmented
            label="Portion size in blocks"
            options={CHILD_PORTION_OPTIONS}
            value={inputs.childBlocks}
            onChange={(blocks) => setInput('childBlocks', blocks)}
          />
        </Section>
      ) : (
        <Section title="Portions">
          <Stack padded>
            <FormField
              form={form}
              name="manualBlocks"
              label="Daily blocks"
              placeholder="Automatic"
              hint={`Leave it empty to follow body data, or type ${MIN_DAILY_BLOCKS} or more.`}
            />
          </Stack>
          <Row
            title="Fat multiple"
            detail={
              settings.extraFat
                ? '2 is an athlete’s “double fat”'
                : 'No effect: extra fat is switched off in this plan'
            }
            trailing={
              <Stepper
                label="times the fat"
                value={inputs.fatMultiple}
                range={RANGES.fatMultiple}
                onStep={(direction) =>
                  setInput('fatMultiple', inputs.fatMultiple + direction * FAT_MULTIPLE_STEP)
                }
              />
            }
          />
          <Row title={`${format.count(editedPerson.dailyBlocks, 'block')} a day`}>
            <EnergyLine {...dayEnergyOf(editedPerson, settings)} />
          </Row>
        </Section>
      )}
      <Section
        title="Does not eat"
        note="Plan my week avoids these, and meals that hold them are flagged. Always check labels too."
      >
        <Stack padded>
          <ChooseMany
            label="Allergens"
            options={optionsOf(ALLERGEN_LABELS)}
            values={inputs.excludedAllergens}
            onChange={(allergens) => setInput('excludedAllergens', allergens)}
          />
        </Stack>
        <ExcludedFoods
          foodIds={inputs.excludedFoodIds}
          onChange={(foodIds) => setInput('excludedFoodIds', foodIds)}
        />
      </Section>
      {existingPerson && findOtherAdult(persons, existingPerson.id) && (
        <Button
          label="Remove from the family"
          variant="danger"
          onPress={() => removePerson(existingPerson, closeForm)}
        />
      )}
    </FormScreen>
  );
}
