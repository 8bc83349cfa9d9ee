import {type BarcodeSettings, CameraView, useCameraPermissions} from 'expo-camera';
import {type ReactElement, useEffect, useRef} from 'react';
import {StyleSheet} from 'react-native';
import type {QrCameraProps} from '../../../types/qrCamera';

const QR_ONLY: BarcodeSettings = {barcodeTypes: ['qr']};
/** A share of the camera's greatest zoom. */
const ZOOM = 0.15;
/** A phone reports one code at a time, and never says that it sees none. So a code counts as in view for this long after each report. */
const IN_VIEW_MS = 250;

/** Fills its parent with the back camera. It asks for the permission once, when it is mounted. */
export function QrCamera({active, cameraId, torch, zoomed, onFrame, onState}: QrCameraProps): ReactElement | null {
  const [permission, , checkPermission] = useCameraPermissions({request: true});
  const denied = permission?.status === 'denied';
  const inView = useRef(new Map<string, ReturnType<typeof setTimeout>>());
  // Only an iPhone lists its lenses.
  const lenses = useRef<string[]>([]);

  useEffect(() => {
    if (denied) onState('denied');
  }, [denied, onState]);

  // The guard may be back from the phone's settings.
  useEffect(() => {
    if (active && denied) void checkPermission();
  }, [active, denied, checkPermission]);

  useEffect(() => {
    const timers = inView.current;
    return () => {
      timers.forEach(clearTimeout);
      timers.clear();
    };
  }, [active]);

  const see = (text: string): void => {
    const timers = inView.current;
    const leave = (): void => {
      timers.delete(text);
      if (timers.size === 0) onFrame([]);
    };
    clearTimeout(timers.get(text));
    timers.set(text, setTimeout(leave, IN_VIEW_MS));
    onFrame([...timers.keys()]);
  };
  const reportReady = (): void => onState({torch: true, zoom: true, cameras: lenses.current});

  if (!active || !permission?.granted) return null;
  return (
    <CameraView
      style={StyleSheet.absoluteFill}
      facing="back"
      selectedLens={cameraId}
      enableTorch={torch}
      zoom={zoomed ? ZOOM : 0}
      barcodeScannerSettings={QR_ONLY}
      onBarcodeScanned={({data}) => see(data ?? '')}
      onAvailableLensesChanged={available => {
        lenses.current = available.lenses;
        reportReady();
      }}
      onCameraReady={reportReady}
      onMountError={() => onState('failed')}
    />
  );
}
