import { Camera as CameraPermissions, CameraView } from 'expo-camera';
import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from 'react';
import { AppState, StyleSheet } from 'react-native';
import { AppError } from '../errors/AppError';
import { previewTurnOf } from './previewTurn';
import { PHOTO_QUALITY, type ViewfinderProps } from './types';

/** One of the few sizes that iOS takes. Android picks the nearest that its camera has. */
const SNAPSHOT_SIZE = '1920x1080';

export function Viewfinder({ active, torch, snapshots, onStatus, ref }: ViewfinderProps) {
  const view = useRef<CameraView>(null);
  const asked = useRef(false);
  const [granted, setGranted] = useState<boolean>();
  const report = useEffectEvent(onStatus);

  useEffect(() => {
    if (!active || asked.current) return;
    asked.current = true;
    CameraPermissions.requestCameraPermissionsAsync().then(
      (answer) => setGranted(answer.granted),
      () => report('unavailable'),
    );
  }, [active]);

  useEffect(() => {
    report(granted === false ? 'denied' : 'starting');
    if (granted !== false) return;
    // Back from the system settings. Asking again here would loop, as Android's prompt also sends the app away and back.
    const returned = AppState.addEventListener('change', async (state) => {
      if (state === 'active') setGranted((await CameraPermissions.getCameraPermissionsAsync()).granted);
    });
    return () => returned.remove();
  }, [granted, active]);

  useImperativeHandle(ref, () => ({
    async takePhoto() {
      // Android then keeps the camera's own JPEG, which the EXIF tag turns upright, instead of encoding it again.
      const photo = await view.current?.takePictureAsync({
        quality: PHOTO_QUALITY,
        skipProcessing: true,
        exif: !snapshots,
        shutterSound: !snapshots,
      });
      if (!photo) throw new AppError('cameraNotReady');
      const { uri, width, height } = photo;
      return { uri, width, height, turn: previewTurnOf(photo) };
    },
  }));

  if (!granted || !active) return null;
  return (
    <CameraView
      ref={view}
      ratio="4:3"
      pictureSize={snapshots ? SNAPSHOT_SIZE : undefined}
      enableTorch={torch}
      animateShutter={false}
      onCameraReady={() => onStatus('ready', { torch: true })}
      onMountError={() => onStatus('unavailable')}
      style={StyleSheet.absoluteFill}
    />
  );
}
