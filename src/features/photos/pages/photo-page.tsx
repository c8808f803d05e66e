import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useSpot } from '@/hooks/use-spot';
import type { RootStackParamList } from '@/lib/util/screen-params';

import { FullBleed } from '../components/full-bleed';
import { PHOTO } from '../components/spot-photo';
import { usePhotoUri } from '../hooks/use-photo-uri';

export function PhotoPage({ route }: NativeStackScreenProps<RootStackParamList, 'Photo'>): ReactElement {
  const uri = usePhotoUri(useSpot(route.params.spotId).spot?.photoPath);
  return (
    <FullBleed title="Photo">
      {uri && <Image {...PHOTO} source={{ uri }} contentFit="contain" style={StyleSheet.absoluteFill} />}
    </FullBleed>
  );
}
