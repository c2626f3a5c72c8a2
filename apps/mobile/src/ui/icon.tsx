import type { LucideIcon } from 'lucide-react-native';
import { memo } from 'react';
import { View } from 'react-native';
import { useColors } from './theme';
import type { Tone } from './tokens';

export type IconShape = LucideIcon;

/** Decoration: the control or text beside it carries the meaning. */
export const Icon = memo(function Icon({
  shape: Shape,
  tone = 'ink',
  size = 20,
}: {
  shape: IconShape;
  tone?: Tone;
  size?: number;
}) {
  const colors = useColors();
  return (
    <View aria-hidden>
      <Shape color={colors[tone]} size={size} />
    </View>
  );
});
