import { useIsFocused } from '@react-navigation/native';
import { CameraView } from 'expo-camera';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SpringPressable } from '@/components/ui/spring-pressable';
import { VIEWFINDER } from '@/constants/colors';
import { deviceCamera } from '@/device/photos/camera';
import { photoFiles } from '@/device/photos/photo-files';
import { useSingleRun } from '@/hooks/ui/use-single-run';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

import { FullBleed } from './full-bleed';

const SHUTTER_PX = 72;

export function Viewfinder({ onShot }: { onShot: (uri: string) => void }): ReactElement {
  const camera = useRef<CameraView>(null);
  const isFocused = useIsFocused();
  const [isReady, setIsReady] = useState(false);
  const [run] = useSingleRun();

  const shoot = async (): Promise<void> => {
    const picture = await camera.current
      ?.takePictureAsync({ imageType: 'jpg', quality: 0.9 })
      .catch(photoFiles.rethrowFailure);
    if (picture) onShot(picture.uri);
  };

  const shutter = (
    <SpringPressable
      aria-label="Take photo"
      disabled={!isReady}
      onPress={() => run(() => runWithErrorToast(shoot))}
      style={[styles.shutter, !isReady && styles.waiting]}
    >
      <View style={styles.disc} />
    </SpringPressable>
  );
  return (
    <FullBleed title="Floor, sector or bay" controls={shutter}>
      {isFocused && (
        <CameraView
          ref={camera}
          facing="back"
          flash="auto"
          style={StyleSheet.absoluteFill}
          onCameraReady={() => void deviceCamera.whenShowing().then(() => setIsReady(true))}
          onMountError={() =>
            showToast({ tone: 'danger', title: 'The camera could not start. Another app may be using it.' })
          }
        />
      )}
    </FullBleed>
  );
}

const styles = StyleSheet.create({
  shutter: {
    width: SHUTTER_PX,
    height: SHUTTER_PX,
    padding: 4,
    borderRadius: SHUTTER_PX,
    borderWidth: 4,
    borderColor: VIEWFINDER.mark,
  },
  waiting: { opacity: 0.4 },
  disc: { flex: 1, borderRadius: SHUTTER_PX, backgroundColor: VIEWFINDER.mark },
});
