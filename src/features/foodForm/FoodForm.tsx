import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import {
  createFoodFields,
  extractLabel,
  type FoodFields,
  type FoodPrefill,
} from '../../core/foods/foodFields';
import { suggestCategory } from '../../core/foods/validateLabel';
import { type Food, FOOD_CATEGORY_LABELS } from '../../core/nutrition/food';
import { hasProductOrigin, type Product, type ProductNote } from '../../core/products/product';
import type { FoodTarget } from '../../navigation/routes';
import { ChooseOne, optionsOf } from '../../ui/Choice';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { type Form, useForm } from '../../ui/form/useForm';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { useFormat } from '../../ui/format';
import { Notice } from '../../ui/Notice';
import { Card, Section } from '../../ui/Section';
import { useDeliverFood } from '../foods/foodDelivery';
import { ProductCredit } from '../foods/ProductCredit';
import { BarcodeField } from './BarcodeField';
import { DietSection } from './DietSection';
import { FieldNotes } from './FieldNotes';
import { LabelSection } from './LabelSection';
import { type FailedLookup, LookupNotice } from './LookupNotice';
import { MeasuresSection } from './MeasuresSection';
import { NutrientsSection } from './NutrientsSection';
import { useSaveFood } from './useSaveFood';

interface Props {
  prefill: FoodPrefill;
  existingFood?: Food;
  /** The product that `prefill` was taken from. */
  product?: Product;
  lookupFailure?: FailedLookup;
  target?: FoodTarget;
}

/** A note about a listed value no longer applies once the user has changed that value. */
function isNoteResolved({ field }: ProductNote, { inputs, fields }: Form<FoodFields>): boolean {
  if (field === 'nutrients' || field === 'allergens') return false;
  return inputs[field] !== fields[field].initialInput;
}

export function FoodForm({
  prefill,
  existingFood,
  product,
  lookupFailure,
  target,
}: Props): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const deliverFood = useDeliverFood(target);
  const [fields] = useState(() => createFoodFields(prefill, format));
  const form = useForm(fields);
  const markSaved = useLeaveGuard(form.isDirty);
  const saveFood = useSaveFood(form, existingFood, product);
  const label = extractLabel(form.values);
  const notes = (product?.notes ?? []).filter((note) => !isNoteResolved(note, form));
  // Includes resolved notes, so that the fields do not shift while the user types.
  const noteCount = product?.notes.length ?? 0;
  const isUnknownBarcode = Boolean(prefill.barcode) && !product && !existingFood;
  const isCreditRequired = existingFood ? hasProductOrigin(existingFood) : product !== undefined;

  const saveAndClose = (): Promise<void> =>
    form.submit(async (values) => {
      const food = await saveFood(values);
      if (!food) return;
      markSaved();
      if (existingFood) navigation.goBack();
      else deliverFood(food);
    });

  return (
    <FormScreen
      title={existingFood ? 'Edit food' : 'New food'}
      submitLabel="Save"
      onSubmit={saveAndClose}
    >
      {isUnknownBarcode && <LookupNotice failure={lookupFailure} isFormDirty={form.isDirty} />}
      {noteCount > 0 && (
        <Notice tone="warning" title={`${format.count(noteCount, 'thing')} to check below`} />
      )}
      {isCreditRequired && (
        <Card>
          <ProductCredit />
        </Card>
      )}
      <Section padded>
        <FieldNotes notes={notes} field="name">
          <FormField form={form} name="name" label="Name" />
        </FieldNotes>
        <ChooseOne
          label="Category"
          options={optionsOf(FOOD_CATEGORY_LABELS)}
          value={form.inputs.category ?? (label && suggestCategory(label))}
          onChange={(category) => form.setInput('category', category)}
        />
      </Section>
      <LabelSection form={form} label={label} notes={notes} />
      <Section padded>
        <BarcodeField form={form} />
      </Section>
      <MeasuresSection
        measures={form.inputs.measures}
        onChange={(measures) => form.setInput('measures', measures)}
      />
      <NutrientsSection form={form} notes={notes} />
      <DietSection form={form} notes={notes} />
    </FormScreen>
  );
}
