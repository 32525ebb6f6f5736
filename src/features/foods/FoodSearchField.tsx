import type { ReactNode, Ref } from 'react';
import type { TextInput } from 'react-native';
import type { FoodTarget } from '../../navigation/routes';
import { SearchField } from '../../ui/form/SearchField';
import { Stack } from '../../ui/Stack';
import { BarcodeButton } from '../barcode/BarcodeButton';
import { useOpenBarcode } from '../barcode/useOpenBarcode';

interface Props {
  ref?: Ref<TextInput>;
  label: string;
  query: string;
  onChange: (query: string) => void;
  /** Replaces the default, and keeps the focus in the field. */
  onSubmit?: () => void;
  target?: FoodTarget;
}

/** A search box with the barcode button beside it. Submitting a typed barcode opens it. */
export function FoodSearchField({
  ref,
  label,
  query,
  onChange,
  onSubmit,
  target,
}: Props): ReactNode {
  const openBarcode = useOpenBarcode(target);
  return (
    <Stack row>
      <Stack grow>
        <SearchField
          ref={ref}
          label={label}
          query={query}
          onChange={onChange}
          onSubmit={onSubmit ?? (() => openBarcode(query))}
          keepsFocus={onSubmit !== undefined}
        />
      </Stack>
      <BarcodeButton target={target} iconOnly />
    </Stack>
  );
}
