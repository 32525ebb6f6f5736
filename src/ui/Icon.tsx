import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { type Color, useTheme } from './theme';

export type Glyph = LucideIcon;

export function Icon({
  of: Shape,
  color = 'quiet',
  size = 20,
}: {
  of: Glyph;
  color?: Color;
  size?: number;
}): ReactNode {
  const theme = useTheme();
  return <Shape aria-hidden color={theme[color]} size={size} style={styles.icon} />;
}

const styles = StyleSheet.create({ icon: { flexShrink: 0 } });
