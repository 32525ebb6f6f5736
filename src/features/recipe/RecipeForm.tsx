import { useNavigation } from '@react-navigation/native';
import { sumBy } from 'es-toolkit/math';
import { type ReactNode, useState } from 'react';
import { computeRecipeValues, isTooConcentrated, toRecipeItems } from '../../core/foods/recipe';
import { saveRecipe } from '../../core/foods/saveRecipe';
import { extendFoodIndex, toIngredients } from '../../core/meals/draft';
import type { Food } from '../../core/nutrition/food';
import type { Meal } from '../../core/nutrition/meal';
import {
  createChoiceField,
  createNameField,
  createNumberField,
} from '../../core/validation/fields';
import { InputError } from '../../core/validation/inputError';
import { RANGES } from '../../core/validation/limits';
import { useOpenedLineage, usePlan } from '../../data/hooks';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { useFormat } from '../../ui/format';
import { Section } from '../../ui/Section';
import { showToast } from '../../ui/toasts';
import { useCommit } from '../common/useCommit';
import {
  focusInvalidField,
  type InvalidFields,
  InvalidFieldsContext,
} from '../compiler/invalidFields';
import { MeasuresSection } from '../foodForm/MeasuresSection';
import { FoodFacts } from '../foods/FoodFacts';
import { RecipeIngredients } from './RecipeIngredients';

interface Props {
  existingFood?: Food;
  sourceMeal?: Meal;
}

export function RecipeForm({ existingFood, sourceMeal }: Props): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const commitAction = useCommit();
  const plan = usePlan();
  const lineage = useOpenedLineage('food', existingFood?.id);
  const [invalidFields] = useState<InvalidFields>(() => new Set());
  const [initialItems] = useState(() =>
    toRecipeItems((existingFood?.recipe ?? sourceMeal)?.items ?? [], plan.foodById),
  );
  const [items, setItems] = useState(initialItems);
  const form = useForm({
    name: createNameField((existingFood ?? sourceMeal)?.name),
    cookedG: createNumberField(existingFood?.recipe?.cookedG ?? null, {
      range: RANGES.recipeG,
      unit: format.units.food,
      format,
    }),
    measures: createChoiceField(existingFood?.measures ?? []),
  });
  const markSaved = useLeaveGuard(form.isDirty || items !== initialItems);
  const { cookedG } = form.values;
  const foodById = extendFoodIndex(plan, items);
  const recipe =
    cookedG !== undefined && items.length > 0 ? { items: toIngredients(items), cookedG } : null;
  const recipeValues = recipe && computeRecipeValues(recipe, foodById);

  function copyMeal(meal: Meal): void {
    setItems(toRecipeItems(meal.items, plan.foodById));
    if (form.inputs.name === '') form.setInput('name', meal.name);
  }

  const saveAndClose = (): Promise<void> =>
    form.submit(async (values) => {
      if (focusInvalidField(invalidFields)) return;
      if (!recipeValues) throw new InputError('Add at least one ingredient.');
      if (isTooConcentrated(recipeValues)) {
        return form.setError('cookedG', 'That is less than the protein, carbs and fat alone weigh');
      }
      const input = { ...values, items, existingFood, lineage };
      if (!(await commitAction((plan, stamp) => saveRecipe(plan, input, stamp)))) return;
      showToast(`“${values.name}” is in Foods, under Recipes`);
      markSaved();
      navigation.goBack();
    });

  return (
    <FormScreen title="Recipe to food" submitLabel="Save as food" onSubmit={saveAndClose}>
      <Section padded>
        <FormField form={form} name="name" label="Name" />
      </Section>
      <InvalidFieldsContext value={invalidFields}>
        <RecipeIngredients
          recipeId={existingFood?.id}
          items={items}
          onChange={setItems}
          onPickMeal={copyMeal}
        />
      </InvalidFieldsContext>
      <Section padded>
        <FormField
          form={form}
          name="cookedG"
          label="Cooked weight"
          hint={`Weigh the finished dish. The ingredients weigh ${format.foodWeight(sumBy(items, ({ grams }) => grams))} before cooking.`}
        />
        {recipeValues && !isTooConcentrated(recipeValues) && (
          <FoodFacts food={{ ...recipeValues, recipe }} foodById={foodById} />
        )}
      </Section>
      <MeasuresSection
        measures={form.inputs.measures}
        onChange={(measures) => form.setInput('measures', measures)}
      />
    </FormScreen>
  );
}
