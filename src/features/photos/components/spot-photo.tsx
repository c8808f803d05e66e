import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { EmptyState } from '@/components/feedback/empty-state';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { RADIUS } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';

import { usePhotoUri } from '../hooks/use-photo-uri';

// No disk cache, where a copy would outlive a deleted photo.
export const PHOTO = { accessibilityLabel: 'Photo of the parking spot', cachePolicy: 'none' } as const;

export function SpotPhoto({ spot }: { spot: Spot }): ReactElement {
  const navigation = useAppNavigation();
  const palette = usePalette();
  const uri = usePhotoUri(spot.photoPath);
  if (uri === null)
    return (
      <EmptyState
        icon="image-outline"
        title="The photo is missing"
        hint="Its file is no longer on this device. You can take another."
      />
    );
  return (
    <SpringPressable
      aria-label="View photo"
      onPress={() => navigation.navigate('Photo', { spotId: spot.id })}
      style={[styles.frame, { backgroundColor: palette.inset }]}
    >
      {uri && <Image {...PHOTO} testID="spot-photo" source={{ uri }} style={StyleSheet.absoluteFill} />}
    </SpringPressable>
  );
}

const styles = StyleSheet.create({
  frame: { height: 200, borderRadius: RADIUS.lg, overflow: 'hidden' },
});
