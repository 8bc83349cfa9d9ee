import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Row} from '../../components/containers/Layout';
import {Toggle} from './Toggle';
import type {ScannerCamera} from './useCamera';

/** Shows only the buttons for what this camera can do. */
export function CameraControls({camera}: {camera: ScannerCamera}): ReactElement | null {
  const {t} = useTranslation();
  const {state: features, torch, zoomed} = camera;
  if (typeof features === 'string') return null;
  return (
    <Row style={{justifyContent: 'center'}}>
      {features.torch && <Toggle icon="zap" label={t(torch ? 'scan_torch_off' : 'scan_torch_on')} on={torch} onPress={camera.toggleTorch} />}
      {features.zoom && <Toggle icon="zoom-in" label={t(zoomed ? 'picture_zoom_out' : 'picture_zoom_in')} on={zoomed} onPress={camera.toggleZoom} />}
      {features.cameras.length > 1 && <Toggle icon="refresh-cw" label={t('scan_next_camera')} onPress={camera.nextCamera} />}
    </Row>
  );
}
