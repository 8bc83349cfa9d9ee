export interface CameraAbilities {
  torch: boolean;
  zoom: boolean;
  /** The ids of the cameras that can be chosen. */
  cameras: string[];
  /** The one in use, where the device tells. */
  current?: string;
}

export type CameraState = 'starting' | 'denied' | 'failed' | CameraAbilities;

export interface QrCameraProps {
  /** False turns the camera off. */
  active: boolean;
  /** The guard's choice. Without one, or when it is gone, the device picks a back camera. */
  cameraId?: string;
  torch: boolean;
  zoomed: boolean;
  /** Called many times a second with all the codes in view, and with none once they have left. */
  onFrame: (texts: string[]) => void;
  onState: (state: CameraState) => void;
}
