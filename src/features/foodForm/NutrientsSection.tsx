import { union } from 'es-toolkit/array';
import type { ReactNode } from 'react';
import type { FoodFields } from '../../core/foods/foodFields';
import { NUTRIENT_KEYS, type NutrientKey, NUTRIENTS } from '../../core/nutrition/nutrients';
import type { ProductNote } from '../../core/products/product';
import { Disclosure } from '../../ui/Disclosure';
import { FieldGrid } from '../../ui/form/FieldGrid';
import { FormField } from '../../ui/form/FormField';
import type { Form } from '../../ui/form/useForm';
import { FieldNotes } from './FieldNotes';
import { SaltField } from './SaltField';

const PRAL_MINERALS: NutrientKey[] = ['calciumMg', 'magnesiumMg', 'phosphorusMg', 'potassiumMg'];

interface Props {
  form: Form<FoodFields>;
  notes: readonly ProductNote[];
}

export function NutrientsSection({ form, notes }: Props): ReactNode {
  const hasNote = notes.some(({ field }) => field === 'nutrients');
  return (
    <Disclosure
      title="Minerals and vitamins"
      detail="The first four complete the PRAL"
      isForcedOpen={hasNote || NUTRIENT_KEYS.some((key) => form.values[key] === undefined)}
    >
      {hasNote && <FieldNotes notes={notes} field="nutrients" />}
      {form.inputs.kind === 'eu' && <SaltField form={form} />}
      <FieldGrid>
        {union(PRAL_MINERALS, NUTRIENT_KEYS).map((key) => (
          <FormField
            key={key}
            form={form}
            name={key}
            label={NUTRIENTS[key].label}
            placeholder="Unknown"
          />
        ))}
      </FieldGrid>
    </Disclosure>
  );
}
