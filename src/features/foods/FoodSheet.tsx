import { useNavigation } from '@react-navigation/native';
import { xor } from 'es-toolkit/array';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Star from 'lucide-react-native/icons/star';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';
import { describeAllergens } from '../../core/foods/describeAllergens';
import { isFoodInPlan } from '../../core/foods/editFoods';
import type { Food } from '../../core/nutrition/food';
import { blockWeightText } from '../../core/nutrition/wording';
import { hasProductOrigin } from '../../core/products/product';
import { joinDetails } from '../../core/text/details';
import { usePlan } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { SwitchRow } from '../../ui/Row';
import { Card, Section } from '../../ui/Section';
import { MenuRow } from '../../ui/sheet/MenuRow';
import { Sheet } from '../../ui/sheet/Sheet';
import { Text } from '../../ui/Text';
import { useDeviceState } from '../common/useDeviceState';
import { useAddToDraft } from '../compiler/useAddToDraft';
import { FoodFacts } from './FoodFacts';
import { ProductCredit } from './ProductCredit';
import { useDeleteFood } from './useDeleteFood';
import { FAVOURITE_FOOD_IDS } from './useFoodSearch';

export function FoodSheet({ food }: { food: Food }): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const plan = usePlan();
  const addToDraft = useAddToDraft();
  const deleteFood = useDeleteFood();
  const [favouriteIds, setFavouriteIds] = useDeviceState(FAVOURITE_FOOD_IDS);
  const measureTexts = food.measures.map(
    ({ name, grams }) => `${format.foodWeight(grams)} per ${name}`,
  );
  return (
    <Sheet title={food.name}>
      <Section padded>
        <FoodFacts food={food} foodById={plan.foodById} />
        <Text variant="detail">
          {joinDetails([blockWeightText(food, format), ...measureTexts])}
        </Text>
        <Text variant="detail">{describeAllergens(food)}</Text>
        {food.barcode !== null && (
          <Text variant="detail" color="quiet">
            Barcode {food.barcode}
          </Text>
        )}
      </Section>
      <Card>
        <MenuRow label="Add to meal" icon={Plus} onPress={() => addToDraft(food)} />
        <SwitchRow
          title="Favourite"
          icon={Star}
          checked={favouriteIds.includes(food.id)}
          onChange={() => setFavouriteIds(xor(favouriteIds, [food.id]))}
        />
        <MenuRow
          label="Edit"
          icon={Pencil}
          onPress={() =>
            navigation.navigate(food.recipe ? 'Recipe' : 'FoodForm', { foodId: food.id })
          }
        />
        {isFoodInPlan(plan, food.id) && (
          <MenuRow label="Delete" icon={Trash} danger onPress={() => deleteFood(food)} />
        )}
      </Card>
      {hasProductOrigin(food) && <ProductCredit />}
    </Sheet>
  );
}
