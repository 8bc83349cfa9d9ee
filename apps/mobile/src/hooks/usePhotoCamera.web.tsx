import {useCallback, useEffect, useRef, useState} from 'react';
import {discardFile} from '../services/storage/files';
import {toJpeg} from '../services/photos';
import type {CameraFault, JpegOptions, PhotoCameraHandle, PhotoCameraOptions} from '../types/photoCamera';
import {COVER, isDenial, openCamera} from '../utils/browserCamera';
import {CallError} from '../utils/CallError';
import {useInFront} from './useInFront';

const snapshotOf = (video: HTMLVideoElement, maxSide: number): Promise<Blob | null> => {
  const scale = Math.min(1, maxSide / Math.max(video.videoWidth, video.videoHeight));
  const canvas = Object.assign(document.createElement('canvas'), {width: video.videoWidth * scale, height: video.videoHeight * scale});
  canvas.getContext('2d')?.drawImage(video, 0, 0, canvas.width, canvas.height);
  return new Promise(resolve => canvas.toBlob(resolve, 'image/jpeg', 0.9));
};

/** expo-camera asks a browser for no size, and so gets 640 by 480, in which a card cannot be read. */
export const usePhotoCamera = ({facing, maxSide, off}: PhotoCameraOptions): PhotoCameraHandle => {
  const [ready, setReady] = useState(false);
  const [fault, setFault] = useState<CameraFault>();
  const video = useRef<HTMLVideoElement>(null);
  const on = useInFront() && !off && !fault;

  useEffect(() => {
    if (!on || !video.current) return undefined;
    const running = new AbortController();
    const fail = (error: unknown): void => {
      if (!running.signal.aborted) setFault(isDenial(error) ? 'denied' : 'broken');
    };
    const wanted = {facingMode: facing === 'front' ? 'user' : 'environment', width: maxSide};
    openCamera(video.current, wanted, running.signal).then(track => track.addEventListener('ended', fail), fail);
    return () => {
      running.abort();
      setReady(false);
    };
  }, [on, facing, maxSide]);

  const take = useCallback(
    async (fit?: JpegOptions) => {
      const photo = video.current && (await snapshotOf(video.current, maxSide));
      if (!photo) throw new CallError('no_photo');
      const uri = URL.createObjectURL(photo);
      return fit ? (await toJpeg(uri, fit).finally(() => discardFile(uri))).uri : uri;
    },
    [maxSide],
  );

  const style = {...COVER, transform: facing === 'front' ? 'scaleX(-1)' : undefined};
  return {
    ready,
    fault,
    preview: on ? <video ref={video} aria-hidden autoPlay muted playsInline style={style} onPlaying={() => setReady(true)} /> : null,
    take,
    retry: () => setFault(undefined),
  };
};
