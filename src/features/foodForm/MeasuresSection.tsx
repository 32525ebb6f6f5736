import { without } from 'es-toolkit/array';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import type { Measure } from '../../core/nutrition/food';
import { createNameField, createNumberField } from '../../core/validation/fields';
import { RANGES } from '../../core/validation/limits';
import { IconButton } from '../../ui/Button';
import { FieldGrid } from '../../ui/form/FieldGrid';
import { FormField } from '../../ui/form/FormField';
import { FormSheet } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { closeSheet, openSheet } from '../../ui/sheet/sheets';

function MeasureSheet({ onAdd }: { onAdd: (measure: Measure) => void }): ReactNode {
  const format = useFormat();
  const form = useForm({
    name: createNameField(),
    grams: createNumberField(null, { range: RANGES.servingG, unit: format.units.food, format }),
  });

  function addMeasure({ name, grams }: Measure): void {
    // People copy "1 slice" from the label, and the count is printed separately.
    onAdd({ name: name.replace(/^(?:1|one|an?) +/i, ''), grams });
    closeSheet();
  }

  return (
    <FormSheet title="Add a measure" submitLabel="Add" onSubmit={() => form.submit(addMeasure)}>
      <FieldGrid>
        <FormField
          form={form}
          name="name"
          label="Measure"
          placeholder="slice"
          autoCapitalize="none"
        />
        <FormField form={form} name="grams" label="Weight of one" />
      </FieldGrid>
    </FormSheet>
  );
}

interface Props {
  measures: readonly Measure[];
  onChange: (measures: Measure[]) => void;
}

export function MeasuresSection({ measures, onChange }: Props): ReactNode {
  const format = useFormat();

  // The new measure goes first, because the first one is shown beside weights.
  const addMeasure = (added: Measure): void =>
    onChange([added, ...measures.filter(({ name }) => name !== added.name)]);

  return (
    <Section title="Measures">
      {measures.map((measure, index) => (
        <Row
          key={index}
          title={`1 ${measure.name}`}
          value={format.foodWeight(measure.grams)}
          trailing={
            <IconButton
              icon={X}
              variant="quiet"
              label={`Remove ${measure.name}`}
              onPress={() => onChange(without(measures, measure))}
            />
          }
        />
      ))}
      <Row
        title="Add a measure"
        detail="A slice, a scoop, a tablespoon"
        icon={Plus}
        color="accent"
        onPress={() => openSheet(<MeasureSheet onAdd={addMeasure} />)}
      />
    </Section>
  );
}
