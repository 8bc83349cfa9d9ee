import {useMutation, type UseMutationResult} from '@tanstack/react-query';
import {useEffect, useRef, useState} from 'react';
import {usePhotoCamera} from '../../../hooks/usePhotoCamera';
import {pickPhoto} from '../../../services/photos';
import type {PhotoFlaw} from '../../../services/photos/flaws';
import {inspectPhoto} from '../../../services/photos/inspect';
import {discardFile} from '../../../services/storage/files';
import type {PhotoCameraHandle} from '../../../types/photoCamera';
import {aspectOf, type GuideName, GUIDES} from './Guide';

/** In pixels. A card takes a small part of the picture, so it needs all that the camera has. */
const CAMERA_SIDE = {card: 4032, page: 2560, face: 2560};

type PhotoSource = 'camera' | 'gallery';

interface GuidedPhoto {
  camera: PhotoCameraHandle;
  /** Its file is deleted at a retake, and when the screen closes. */
  photo?: {uri: string; flaw?: PhotoFlaw};
  obtain: UseMutationResult<void, Error, PhotoSource>;
  retake: () => void;
}

/** A photo from the camera, cropped to the guide, or from the gallery. A card's is checked for blur and glare. */
export function useGuidedPhoto(guide: GuideName, maxBytes?: number): GuidedPhoto {
  const [photo, setPhoto] = useState<GuidedPhoto['photo']>();
  const camera = usePhotoCamera({facing: guide === 'face' ? 'front' : 'back', maxSide: CAMERA_SIDE[guide], off: photo !== undefined});
  const aspect = aspectOf(guide);

  useEffect(() => (photo ? () => discardFile(photo.uri) : undefined), [photo]);
  const closed = useRef(false);
  useEffect(() => {
    closed.current = false;
    return () => void (closed.current = true);
  }, []);

  const obtain = useMutation({
    mutationFn: async (source: PhotoSource) => {
      // A document from the gallery was never framed by the guide, so none of it may be cut.
      const uri = await (source === 'camera'
        ? camera.take({aspect, share: GUIDES[guide].share, maxBytes})
        : pickPhoto({aspect: guide === 'face' ? aspect : undefined, maxBytes}));
      if (!uri) return;
      // The check only advises, so a photo that cannot be checked can still be sent.
      const flaw = guide === 'card' ? await inspectPhoto(uri).catch(() => undefined) : undefined;
      if (closed.current) discardFile(uri);
      else setPhoto({uri, flaw});
    },
  });

  return {camera, photo, obtain, retake: () => setPhoto(undefined)};
}
