import type { ReactElement } from 'react';
import { View } from 'react-native';
import Ionicons from 'react-native-vector-icons/Ionicons';
import type glyphs from 'react-native-vector-icons/glyphmaps/Ionicons.json';

export type IconName = keyof typeof glyphs;

interface IconProps {
  name: IconName;
  color?: string;
  size?: number;
}

/** Decoration only: the control around an icon carries the label. */
export function Icon({ name, color, size = 22 }: IconProps): ReactElement {
  return (
    <View aria-hidden>
      <Ionicons name={name} color={color} size={size} allowFontScaling={false} />
    </View>
  );
}
