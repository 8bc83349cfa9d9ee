import {type CameraCapturedPicture, CameraView, useCameraPermissions} from 'expo-camera';
import {useCallback, useEffect, useRef, useState} from 'react';
import {Dimensions, Platform, StyleSheet} from 'react-native';
import {discardFile} from '../services/storage/files';
import {toJpeg} from '../services/photos';
import type {JpegOptions, PhotoCameraHandle, PhotoCameraOptions} from '../types/photoCamera';
import {CallError} from '../utils/CallError';
import {useInFront} from './useInFront';

/** At its full size, an Android capture can take seconds. */
const QUICK_SIZE = {side: 1280, name: '1280x720'};

/** A tilted phone takes a sideways photo, even though the screen stays upright. iOS has already cut it to the preview. */
const cropOf = (photo: CameraCapturedPicture, previewAspect?: number): number | undefined => {
  if (!previewAspect || Platform.OS === 'ios') return undefined;
  const screen = Dimensions.get('screen');
  return photo.width > photo.height === screen.width > screen.height ? previewAspect : 1 / previewAspect;
};

export const usePhotoCamera = ({facing, maxSide, off}: PhotoCameraOptions): PhotoCameraHandle => {
  const inFront = useInFront();
  const [permission, ask, check] = useCameraPermissions({request: true});
  const [state, setState] = useState<'starting' | 'ready' | 'broken'>('starting');
  const view = useRef<CameraView>(null);

  // Back from the phone's settings. Asking again here would loop, since Android's own question takes the app out of the front.
  useEffect(() => {
    if (inFront) void check();
  }, [inFront, check]);

  const attach = useCallback((mounted: CameraView) => {
    view.current = mounted;
    return () => {
      view.current = null;
      setState(last => (last === 'ready' ? 'starting' : last));
    };
  }, []);

  const take = useCallback(
    async (fit: JpegOptions = {maxSide}) => {
      const raw = await view.current?.takePictureAsync({quality: 0.9, shutterSound: false}).catch(() => undefined);
      if (!raw) throw new CallError('no_photo');
      // An iPhone leaves the rotation in EXIF, beside the rest of its metadata.
      return (await toJpeg(raw.uri, {...fit, aspect: cropOf(raw, fit.aspect)}).finally(() => discardFile(raw.uri))).uri;
    },
    [maxSide],
  );

  const on = permission?.granted && inFront && !off && state !== 'broken';
  const broken = state === 'broken' ? state : undefined;
  return {
    ready: state === 'ready',
    fault: permission?.status === 'denied' ? 'denied' : broken,
    preview: on ? (
      <CameraView
        ref={attach}
        facing={facing}
        mirror={false}
        animateShutter={false}
        pictureSize={maxSide <= QUICK_SIZE.side ? QUICK_SIZE.name : undefined}
        style={StyleSheet.absoluteFill}
        onCameraReady={() => setState('ready')}
        onMountError={() => setState('broken')}
      />
    ) : null,
    take,
    retry: () => {
      setState('starting');
      void ask();
    },
  };
};
