import { Image } from 'expo-image';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { EmptyState } from '@/components/feedback/empty-state';
import { Page } from '@/components/layout/page';
import { Button } from '@/components/ui/button';
import { deviceCamera } from '@/device/photos/camera';
import { photoFiles } from '@/device/photos/photo-files';
import { useSingleRun } from '@/hooks/ui/use-single-run';
import { useUnsavedGuard } from '@/hooks/ui/use-unsaved-guard';
import { useAppNavigation, type ScreenProps } from '@/hooks/use-app-navigation';
import { attachPhoto } from '@/store/spots/photo-actions';
import { confirm } from '@/store/ui/confirm';
import { runWithErrorToast, dismissErrorToast } from '@/store/ui/toast';

import { FullBleed } from '../components/full-bleed';
import { PHOTO } from '../components/spot-photo';
import { Viewfinder } from '../components/viewfinder';
import { useCameraAccess } from '../hooks/use-camera-access';

const confirmDiscard = (): Promise<boolean> =>
  confirm({
    title: 'Discard this photo?',
    body: 'It has not been added to the spot.',
    yes: 'Discard',
    no: 'Back to the photo',
    destructive: true,
  });

export function CameraPage({ route }: ScreenProps<'Camera'>): ReactElement {
  const navigation = useAppNavigation();
  const [granted, askAgain] = useCameraAccess();
  const [shot, setShot] = useState<string | null>(null);
  const [run, isSaving] = useSingleRun();
  const leave = useUnsavedGuard(shot !== null && !isSaving, confirmDiscard);
  useEffect(() => (shot ? () => photoFiles.discardShot(shot) : undefined), [shot]);

  if (granted === null) return <FullBleed title="Camera">{null}</FullBleed>;
  if (!granted) {
    const enable = (): Promise<boolean> =>
      runWithErrorToast(() => deviceCamera.settings.open().then(askAgain));
    return (
      <Page
        overline="Photo"
        title="Camera"
        footer={<Button kind="primary" label={deviceCamera.settings.label} onPress={enable} />}
      >
        <EmptyState icon="camera-outline" title="Camera access is off" hint={deviceCamera.settings.hint} />
      </Page>
    );
  }
  if (!shot) return <Viewfinder onShot={setShot} />;

  const keep = async (): Promise<void> => {
    await attachPhoto(route.params.spotId, shot);
    if (navigation.isFocused()) leave();
  };
  const retake = (): void => {
    dismissErrorToast();
    setShot(null);
  };
  const controls = (
    <>
      <Button grow label="Retake" disabled={isSaving} onPress={retake} />
      <Button grow kind="primary" label="Use photo" onPress={() => runWithErrorToast(() => run(keep))} />
    </>
  );
  return (
    <FullBleed title="Keep this photo?" controls={controls}>
      <Image {...PHOTO} source={{ uri: shot }} contentFit="contain" style={StyleSheet.absoluteFill} />
    </FullBleed>
  );
}
