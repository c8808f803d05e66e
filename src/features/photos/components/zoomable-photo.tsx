import { Image } from 'expo-image';
import { useState, type Dispatch, type ReactElement, type SetStateAction } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { clamp } from '@/lib/util/clamp';

import { PHOTO } from './spot-photo';

const MAX_SCALE = 6;

interface ZoomablePhotoProps {
  uri: string;
  scale: number;
  onScale: Dispatch<SetStateAction<number>>;
}

export function ZoomablePhoto({ uri, scale, onScale }: ZoomablePhotoProps): ReactElement {
  const { width, height } = useWindowDimensions();
  const [dragged, setDragged] = useState({ x: 0, y: 0 });
  const onScreen = (px: number, side: number): number =>
    clamp(px, ((1 - scale) * side) / 2, ((scale - 1) * side) / 2);
  const gestures = Gesture.Simultaneous(
    Gesture.Pinch()
      .withTestId('photo-pinch')
      .runOnJS(true)
      .onChange(({ scaleChange }) => onScale((old) => clamp(old * scaleChange, 1, MAX_SCALE))),
    Gesture.Pan()
      .withTestId('photo-drag')
      .runOnJS(true)
      .onChange(({ changeX, changeY }) =>
        setDragged(({ x, y }) => ({ x: onScreen(x + changeX, width), y: onScreen(y + changeY, height) })),
      ),
  );
  const transform = [
    { translateX: onScreen(dragged.x, width) },
    { translateY: onScreen(dragged.y, height) },
    { scale },
  ];
  return (
    <GestureDetector gesture={gestures}>
      <View collapsable={false} style={styles.frame}>
        <Image
          {...PHOTO}
          source={{ uri }}
          contentFit="contain"
          allowDownscaling={false}
          style={{ flex: 1, transform }}
        />
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, overflow: 'hidden' } });
