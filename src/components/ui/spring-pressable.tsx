import type { ReactElement, ReactNode } from 'react';
import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withSpring } from 'react-native-reanimated';

import type { TapKind } from '@/lib/util/double-tap';

import { singleTap } from './single-tap';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);
const SPRING = { duration: 160 };

export interface PlainPressableProps extends Omit<PressableProps, 'onPress'>, TapKind {
  onPress: () => unknown;
}

/** For rows, pins and scrims, which do not shrink under the finger. */
export function PlainPressable({
  onPress,
  repeats,
  isFinal,
  ...pressable
}: PlainPressableProps): ReactElement {
  return <Pressable {...pressable} onPress={singleTap(onPress, { repeats, isFinal })} />;
}

interface SpringPressableProps extends Omit<PlainPressableProps, 'style' | 'children'> {
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** Shrinks under the finger. Reanimated skips the spring under reduced motion. */
export function SpringPressable({
  onPress,
  repeats,
  isFinal,
  style,
  role = 'button',
  ...pressable
}: SpringPressableProps): ReactElement {
  const scale = useSharedValue(1);
  const pressed = useAnimatedStyle(() => ({ transform: [{ scale: scale.get() }] }));
  return (
    <AnimatedPressable
      {...pressable}
      role={role}
      onPress={singleTap(onPress, { repeats, isFinal })}
      onPressIn={() => scale.set(withSpring(0.97, SPRING))}
      onPressOut={() => scale.set(withSpring(1, SPRING))}
      style={[style, pressed]}
    />
  );
}
