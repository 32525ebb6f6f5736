import { without } from 'es-toolkit/array';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash';
import Utensils from 'lucide-react-native/icons/utensils';
import type { Dispatch, ReactNode, SetStateAction } from 'react';
import { containsRecipe } from '../../core/foods/recipe';
import { getDefaultWeightG, hasFood } from '../../core/meals/draft';
import type { Food } from '../../core/nutrition/food';
import type { Meal } from '../../core/nutrition/meal';
import type { FoodAmount } from '../../core/plan/plateText';
import { RANGES } from '../../core/validation/limits';
import { usePlanPart } from '../../data/hooks';
import { IconButton } from '../../ui/Button';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { MenuRow } from '../../ui/sheet/MenuRow';
import { Sheet } from '../../ui/sheet/Sheet';
import { openSheet } from '../../ui/sheet/sheets';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { showToast } from '../../ui/toasts';
import { WeightInput } from '../compiler/WeightInput';
import { PickFoodSheet } from '../foods/PickFoodSheet';
import { MealChooser } from '../meals/MealChooser';

interface Props {
  recipeId: string | undefined;
  items: readonly FoodAmount[];
  onChange: Dispatch<SetStateAction<FoodAmount[]>>;
  onPickMeal: (meal: Meal) => void;
}

export function RecipeIngredients({ recipeId, items, onChange, onPickMeal }: Props): ReactNode {
  const foodById = usePlanPart('foodById');

  function addFood(food: Food): void {
    if (recipeId && containsRecipe(food, recipeId, foodById))
      showToast('A recipe cannot contain itself');
    else if (hasFood(items, food.id)) showToast(`“${food.name}” is in the recipe already`);
    else onChange((currentItems) => [...currentItems, { food, grams: getDefaultWeightG(food) }]);
  }

  const setGrams = (edited: FoodAmount, grams: number): void =>
    onChange(items.map((item) => (item === edited ? { ...item, grams } : item)));

  function openMealPicker(): void {
    openSheet(
      <Sheet title="Start from a meal">
        <MealChooser
          renderMeal={(meal) => (
            <MenuRow
              key={meal.id}
              label={meal.name}
              icon={Utensils}
              onPress={() => onPickMeal(meal)}
            />
          )}
        />
      </Sheet>,
    );
  }

  return (
    <Section title="Ingredients">
      {items.map((item, index) => (
        <Stack key={`${index} ${item.food.id}`} padded gap="xs">
          <Text>{item.food.name}</Text>
          <WeightInput
            foodName={item.food.name}
            grams={item.grams}
            range={RANGES.recipeG}
            onChange={(grams) => setGrams(item, grams)}
          >
            <IconButton
              icon={Trash}
              variant="quiet"
              label={`Remove ${item.food.name}`}
              onPress={() => onChange(without(items, item))}
            />
          </WeightInput>
        </Stack>
      ))}
      <Row
        title="Add an ingredient"
        icon={Plus}
        color="accent"
        onPress={() => openSheet(<PickFoodSheet title="Add an ingredient" onPick={addFood} />)}
      />
      {items.length === 0 && (
        <Row title="Start from a meal" icon={Utensils} color="accent" onPress={openMealPicker} />
      )}
    </Section>
  );
}
