import {useEffect, useState} from 'react';
import * as z from 'zod';
import {useSavedState} from '../../hooks/useSavedState';
import {deviceValue} from '../../services/storage/values';
import type {CameraState} from '../../types/qrCamera';

const RETRY_EVERY_MS = 2000;

const savedChoice = deviceValue('scannerCamera', z.object({cameraId: z.string().optional(), zoomed: z.boolean().optional()}));

export interface ScannerCamera {
  /** False until the guard's saved choice has been read. */
  loaded: boolean;
  /** Changes for each new start of the camera. */
  attempt: number;
  state: CameraState;
  cameraId?: string;
  torch: boolean;
  zoomed: boolean;
  setState: (state: CameraState) => void;
  restart: () => void;
  toggleTorch: () => void;
  toggleZoom: () => void;
  nextCamera: () => void;
}

/** The guard's camera settings. A camera that stopped, as it does when the screen locks, is started again without a tap. */
export const useCamera = (inFront: boolean): ScannerCamera => {
  const [state, setState] = useState<CameraState>('starting');
  const [attempt, setAttempt] = useState(0);
  const [torch, setTorch] = useState(false);
  const [choice, saveChoice] = useSavedState(savedChoice);
  const {cameraId, zoomed = false} = choice ?? {};

  useEffect(() => {
    if (state !== 'failed' || !inFront) return undefined;
    const timer = setTimeout(() => setAttempt(attempt + 1), RETRY_EVERY_MS);
    return () => clearTimeout(timer);
  }, [state, inFront, attempt]);

  return {
    loaded: choice !== undefined,
    attempt,
    state,
    cameraId,
    torch,
    zoomed,
    setState,
    restart() {
      setState('starting');
      setAttempt(attempt + 1);
    },
    toggleTorch: () => setTorch(!torch),
    toggleZoom: () => saveChoice({cameraId, zoomed: !zoomed}),
    nextCamera() {
      if (typeof state === 'string') return;
      // It counts from the last choice, so that a camera that does not open is passed over.
      const place = state.cameras.indexOf(cameraId ?? state.current ?? '');
      saveChoice({cameraId: state.cameras[(place + 1) % state.cameras.length], zoomed});
    },
  };
};
