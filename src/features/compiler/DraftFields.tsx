import type Joi from 'joi';
import { type ReactNode, useRef } from 'react';
import type { TextInput } from 'react-native';
import { refreshFoods } from '../../core/meals/draft';
import { suggestMealName } from '../../core/meals/mealName';
import { MEAL_TYPE_LABELS } from '../../core/nutrition/meal';
import { createNameField, makeOptional } from '../../core/validation/fields';
import { textRule } from '../../core/validation/rules';
import { usePlan } from '../../data/hooks';
import { optionsOf, Segmented } from '../../ui/Choice';
import { TextField, type TextFieldProps } from '../../ui/form/TextField';
import { useReportInvalidField } from './invalidFields';
import { useDraft, useUpdateDraft } from './useDraft';

const OPTIONAL_NAME_SCHEMA = makeOptional(createNameField()).schema;
const MEAL_TYPE_OPTIONS = optionsOf(MEAL_TYPE_LABELS);

interface Props extends Pick<TextFieldProps, 'label' | 'placeholder' | 'multiline'> {
  name: 'name' | 'method';
  schema: Joi.Schema;
}

/** Bound to the stored draft and not to a form, whose copy would outlive a replaced draft. */
function DraftTextField({ name, schema, ...fieldProps }: Props): ReactNode {
  const inputRef = useRef<TextInput>(null);
  const updateDraft = useUpdateDraft();
  const value = useDraft((draft) => draft[name]);
  const { error } = schema.validate(value);
  useReportInvalidField(inputRef, error !== undefined);
  return (
    <TextField
      {...fieldProps}
      ref={inputRef}
      value={value}
      error={error && `${fieldProps.label} ${error.message}`}
      onChangeText={(text) => updateDraft((draft) => ({ ...draft, [name]: text }))}
    />
  );
}

export function MealNameField(): ReactNode {
  const plan = usePlan();
  const suggestedName = useDraft(({ items }) => suggestMealName(refreshFoods(items, plan)));
  return (
    <DraftTextField
      name="name"
      label="Meal name"
      placeholder={suggestedName || 'Optional'}
      schema={OPTIONAL_NAME_SCHEMA}
    />
  );
}

export function MealTypeField(): ReactNode {
  const updateDraft = useUpdateDraft();
  const value = useDraft((draft) => draft.type);
  return (
    <Segmented
      label="Meal type"
      hideLabel
      options={MEAL_TYPE_OPTIONS}
      value={value}
      onChange={(type) => updateDraft((draft) => ({ ...draft, type }))}
    />
  );
}

export function MethodField(): ReactNode {
  return (
    <DraftTextField
      name="method"
      label="Method"
      placeholder="Optional: how to cook it"
      schema={textRule}
      multiline
    />
  );
}
