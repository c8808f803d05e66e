import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import type { ScreenProps } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { removePhoto } from '@/store/spots/photo-actions';
import { confirm } from '@/store/ui/confirm';
import { runWithErrorToast } from '@/store/ui/toast';

import { FullBleed } from '../components/full-bleed';
import { ZoomablePhoto } from '../components/zoomable-photo';
import { usePhotoUri } from '../hooks/use-photo-uri';

const CLOSE_UP = 3;

export function PhotoPage({ route, navigation }: ScreenProps<'Photo'>): ReactElement {
  const { spotId } = route.params;
  const uri = usePhotoUri(useSpot(spotId).spot?.photoPath);
  const [scale, setScale] = useState(1);
  const isZoomed = scale > 1;

  const remove = async (): Promise<void> => {
    const body = 'The spot stays. The photo cannot be brought back.';
    if (!(await confirm({ title: 'Remove this photo?', body, yes: 'Remove', destructive: true }))) return;
    await removePhoto(spotId);
    if (navigation.isFocused()) navigation.goBack();
  };
  const controls = (
    <>
      <Button grow label="Remove photo" onPress={() => runWithErrorToast(remove)} />
      <Button
        grow
        label={isZoomed ? 'Zoom out' : 'Zoom in'}
        onPress={() => setScale(isZoomed ? 1 : CLOSE_UP)}
      />
    </>
  );
  return (
    <FullBleed title="Photo" controls={controls}>
      {uri && <ZoomablePhoto uri={uri} scale={scale} onScale={setScale} />}
    </FullBleed>
  );
}
