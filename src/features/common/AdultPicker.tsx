import Check from 'lucide-react-native/icons/check';
import User from 'lucide-react-native/icons/user';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { listAdults } from '../../core/people/person';
import { usePlanPart } from '../../data/hooks';
import { IconButton } from '../../ui/Button';
import { openMenu } from '../../ui/sheet/dialogs';

interface Props {
  personId: string;
  onChange: (personId: string) => unknown;
}

/** A header action for a screen whose subtitle names the person. Renders nothing with one adult. */
export function AdultPicker({ personId, onChange }: Props): ReactNode {
  const adults = listAdults(usePlanPart('persons'));
  if (adults.length < 2) return null;
  const actions = adults.map(({ id, name }) => ({
    label: name,
    icon: id === personId ? Check : User,
    onPress: () => id !== personId && onChange(id),
  }));
  return (
    <IconButton
      icon={Users}
      variant="tinted"
      label="Switch person"
      onPress={() => openMenu('Switch person', actions)}
    />
  );
}
