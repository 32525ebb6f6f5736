import type { ReactNode } from 'react';
import type { Range } from '../../core/validation/limits';
import { useServices } from '../../services/context';
import { useFormat } from '../../ui/format';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useTheme } from '../../ui/theme';

interface Props {
  label: string;
  detail: string;
  value: number;
  range: Range;
  step: number;
  onChange: (value: number) => void;
}

export function TargetSlider({ label, detail, value, range, step, onChange }: Props): ReactNode {
  const { Slider } = useServices().controls;
  const theme = useTheme();
  const valueText = useFormat().fixed(value, 2);
  return (
    <Stack padded gap="none">
      <Stack row spread>
        <Text grow>{label}</Text>
        <Text variant="title">{valueText}</Text>
      </Stack>
      <Slider
        {...range}
        label={label}
        value={value}
        valueText={valueText}
        step={step}
        color={theme.accent}
        onChange={onChange}
      />
      <Text variant="detail" color="quiet">
        {detail}
      </Text>
    </Stack>
  );
}
