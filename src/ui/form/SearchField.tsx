import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import type { ReactNode, Ref } from 'react';
import type { TextInput } from 'react-native';
import { IconButton } from '../Button';
import { Icon } from '../Icon';
import { TextField } from './TextField';

interface Props {
  ref?: Ref<TextInput>;
  label: string;
  query: string;
  onChange: (query: string) => void;
  onSubmit?: () => void;
  /** By default, submitting closes the keyboard. */
  keepsFocus?: boolean;
}

export function SearchField({
  ref,
  label,
  query,
  onChange,
  onSubmit,
  keepsFocus,
}: Props): ReactNode {
  return (
    <TextField
      ref={ref}
      role="searchbox"
      label={label}
      hideLabel
      placeholder={label}
      value={query}
      onChangeText={onChange}
      onSubmitEditing={onSubmit}
      submitBehavior={keepsFocus ? 'submit' : 'blurAndSubmit'}
      enterKeyHint="search"
      autoCapitalize="none"
      autoCorrect={false}
      leading={<Icon of={Search} />}
      trailing={
        query !== '' && (
          <IconButton icon={X} label="Clear search" variant="quiet" onPress={() => onChange('')} />
        )
      }
    />
  );
}
