import { type ReactNode, useState } from 'react';
import type { FoodFields } from '../../core/foods/foodFields';
import { SODIUM_MG_PER_SALT_G } from '../../core/nutrition/nutrients';
import { plainUnit } from '../../core/text/units';
import { parseQuantity } from '../../core/validation/fields';
import { TextField } from '../../ui/form/TextField';
import type { Form } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';

const SALT_RANGE_G = { min: 0, max: 100 };
const SALT_UNIT = plainUnit('g');

/** EU labels list salt where the food stores sodium. This field only fills in that one. */
export function SaltField({ form }: { form: Form<FoodFields> }): ReactNode {
  const format = useFormat();
  const [text, setText] = useState('');
  const [previousSodiumInput, setPreviousSodiumInput] = useState('');
  const options = { range: SALT_RANGE_G, unit: SALT_UNIT, format };
  const parsed = parseQuantity(text, options);
  const error = 'error' in parsed && text.trim() !== '' ? `Salt ${parsed.error}` : undefined;

  function handleChangeText(nextText: string): void {
    // Without a valid amount of salt, Sodium returns to what it held before.
    const fallbackInput = text === '' ? form.inputs.sodiumMg : previousSodiumInput;
    const result = parseQuantity(nextText, options);
    setPreviousSodiumInput(fallbackInput);
    setText(nextText);
    form.setInput(
      'sodiumMg',
      'error' in result
        ? fallbackInput
        : format.typed(result.value * SODIUM_MG_PER_SALT_G, plainUnit('mg')),
    );
  }

  return (
    <TextField
      label="Salt"
      unitSymbol={SALT_UNIT.symbol}
      placeholder="Fills in Sodium"
      inputMode="decimal"
      returnKeyType="done"
      value={text}
      error={error}
      onChangeText={handleChangeText}
    />
  );
}
