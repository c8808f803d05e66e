import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { RADIUS } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';

import { usePhotoUri } from '../hooks/use-photo-uri';

// No disk cache, where a copy would outlive a deleted photo.
export const PHOTO = { accessibilityLabel: 'Photo of the parking spot', cachePolicy: 'none' } as const;

/** A square of the photo, for a wrapping row. It opens the whole one. */
export function SpotPhoto({ spot, size }: { spot: Spot; size: number }): ReactElement {
  const navigation = useAppNavigation();
  const palette = usePalette();
  const uri = usePhotoUri(spot.photoPath);
  if (uri === null)
    return (
      <AppText kind="caption" color="warning">
        The photo is missing
      </AppText>
    );
  return (
    <SpringPressable
      aria-label="View photo"
      onPress={() => navigation.navigate('Photo', { spotId: spot.id })}
      style={[styles.frame, { width: size, height: size, backgroundColor: palette.inset }]}
    >
      {uri && <Image {...PHOTO} testID="spot-photo" source={{ uri }} style={StyleSheet.absoluteFill} />}
    </SpringPressable>
  );
}

const styles = StyleSheet.create({
  frame: { borderRadius: RADIUS.md, overflow: 'hidden' },
});
