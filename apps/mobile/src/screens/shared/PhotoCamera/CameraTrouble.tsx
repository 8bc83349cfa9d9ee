import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {CameraDenied} from '../../../components/views/CameraDenied';
import {CameraFailed} from '../../../components/views/CameraFailed';
import type {CameraFault} from '../../../types/photoCamera';

/** `reason` says what the screen needs the camera for. The screen's own footer offers to try again. */
export function CameraTrouble({fault, reason}: {fault: CameraFault; reason: string}): ReactElement {
  const {t} = useTranslation();
  if (fault === 'denied') return <CameraDenied reason={reason} />;
  return <CameraFailed advice={t('photo_no_camera_advice')} />;
}
