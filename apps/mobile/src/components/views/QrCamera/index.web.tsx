import {type ReactElement, useEffect, useEffectEvent, useRef, useState} from 'react';
import type {CameraAbilities, QrCameraProps} from '../../../types/qrCamera';
import {COVER, isDenial, openCamera} from '../../../utils/browserCamera';
import {loadDecoder, watchForCodes} from './webDecoder';

// expo-camera looks at three frames a second in a browser, and takes its decoder from a CDN. This looks at every frame.

const SIZE = {width: 1280, height: 720};
const ZOOM = 2;

/** TypeScript's own type lacks these two. */
type Capabilities = MediaTrackCapabilities & {torch?: boolean; zoom?: {min: number; max: number}};

// Firefox before version 132 has no getCapabilities.
const capabilitiesOf = (track: MediaStreamTrack): Capabilities => track.getCapabilities?.() ?? {};

const abilitiesOf = async (track: MediaStreamTrack): Promise<CameraAbilities> => {
  const {torch, zoom} = capabilitiesOf(track);
  const devices = await navigator.mediaDevices.enumerateDevices();
  const cameras = devices.filter(({kind}) => kind === 'videoinput').map(({deviceId}) => deviceId);
  return {torch: torch === true, zoom: (zoom?.max ?? 1) > 1, cameras, current: track.getSettings().deviceId};
};

/** Browsers treat a deviceId that is not `exact` as a hint, and may ignore it. */
const openChosen = (video: HTMLVideoElement, cameraId: string | undefined, signal: AbortSignal): Promise<MediaStreamTrack> => {
  const openBack = (): Promise<MediaStreamTrack> => openCamera(video, {...SIZE, facingMode: 'environment'}, signal);
  if (cameraId === undefined) return openBack();
  return openCamera(video, {...SIZE, deviceId: {exact: cameraId}}, signal).catch((error: unknown) => {
    if (signal.aborted || isDenial(error)) throw error;
    return openBack();
  });
};

function LiveCamera({cameraId, torch, zoomed, onFrame, onState}: Omit<QrCameraProps, 'active'>): ReactElement {
  const videoRef = useRef<HTMLVideoElement>(null);
  const [track, setTrack] = useState<MediaStreamTrack>();
  const see = useEffectEvent(onFrame);
  const report = useEffectEvent(onState);

  useEffect(() => {
    const video = videoRef.current as HTMLVideoElement;
    const running = new AbortController();
    const fail = (error: unknown): void => {
      if (running.signal.aborted) return;
      running.abort();
      report(isDenial(error) ? 'denied' : 'failed');
    };
    Promise.all([openChosen(video, cameraId, running.signal), loadDecoder()])
      .then(async ([opened]) => {
        // The camera was unplugged, taken by another app, or stopped by the screen lock.
        opened.addEventListener('ended', fail);
        setTrack(opened);
        report(await abilitiesOf(opened));
        return watchForCodes(video, texts => see(texts), running.signal);
      })
      .catch(fail);
    return () => running.abort();
  }, [cameraId]);

  useEffect(() => {
    if (!track) return;
    const able = capabilitiesOf(track);
    const wanted = {...(able.torch && {torch}), ...(able.zoom && {zoom: Math.max(able.zoom.min, Math.min(zoomed ? ZOOM : 1, able.zoom.max))})};
    // A camera that refuses these still reads codes.
    if (Object.keys(wanted).length > 0) track.applyConstraints({advanced: [wanted as MediaTrackConstraintSet]}).catch(() => undefined);
  }, [track, torch, zoomed]);

  return <video ref={videoRef} autoPlay muted playsInline aria-hidden style={COVER} />;
}

export function QrCamera({active, ...props}: QrCameraProps): ReactElement | null {
  return active ? <LiveCamera {...props} /> : null;
}
