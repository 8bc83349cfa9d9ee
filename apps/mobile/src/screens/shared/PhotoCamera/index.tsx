import {useMutation} from '@tanstack/react-query';
import {type ReactElement, type ReactNode, useEffect, useRef, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import styled from 'styled-components/native';
import {Picture} from '../../../components/assets/Portrait';
import {Button, ButtonRow} from '../../../components/buttons/Button';
import {Middle} from '../../../components/containers/Layout';
import {Screen} from '../../../components/containers/Screen';
import {Problem} from '../../../components/text/Problem';
import {Small} from '../../../components/text/Text';
import {usePhotoCamera} from '../../../hooks/usePhotoCamera';
import {errorText} from '../../../localization/errorText';
import {discardFile} from '../../../services/storage/files';
import {pickPhoto} from '../../../services/photos';
import {colors} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {CameraTrouble} from './CameraTrouble';
import {Guide, type GuideName, GUIDES} from './Guide';

const CAMERA_SIDE = 2560;
/** What the header and the pinned buttons leave. */
const SHARE_OF_HEIGHT = 0.45;

const Finder = styled.View`
  width: 100%;
  align-self: center;
  overflow: hidden;
  border-radius: 18px;
  background-color: ${colors.panel};
`;

// Two lines high, so that the photo appears just where the viewfinder was.
const Advice = styled(Small)`
  min-height: 48px;
`;

interface PhotoCameraProps {
  header: ReactNode;
  /** Under the buttons. */
  footer?: ReactNode;
  guide: GuideName;
  /** Why the camera is needed, for someone who denied it. */
  reason: string;
  /** Under the viewfinder. */
  tip: string;
  /** Under the photo: what to check in it. */
  check: string;
  maxBytes?: number;
  /** Offers a picture from the gallery too. */
  gallery?: boolean;
  /** The photo is being sent. */
  busy: boolean;
  /** Why it could not be. */
  error?: unknown;
  /** The JPEG lasts until a retake, or until this screen closes. */
  onUse: (uri: string) => void;
}

/** A whole screen: the camera with a guide, then a look at the photo, to keep or take again. */
export function PhotoCamera({header, footer, guide, reason, tip, check, maxBytes, gallery, busy, error, onUse}: PhotoCameraProps): ReactElement {
  const {t} = useTranslation();
  const [photo, setPhoto] = useState<string>();
  const [usedPhoto, setUsedPhoto] = useState<string>();
  const camera = usePhotoCamera({facing: guide === 'face' ? 'front' : 'back', maxSide: CAMERA_SIDE, off: photo !== undefined});
  const aspect = GUIDES[guide].photo.width / GUIDES[guide].photo.height;
  const maxWidth = useWindowDimensions().height * SHARE_OF_HEIGHT * aspect;

  useEffect(() => (photo ? () => discardFile(photo) : undefined), [photo]);
  const closed = useRef(false);
  useEffect(() => {
    closed.current = false;
    return () => void (closed.current = true);
  }, []);

  const obtain = useMutation({
    mutationFn: async (source: 'camera' | 'gallery') => {
      // A document from the gallery was never framed by the guide, so none of it may be cut.
      const uri =
        source === 'camera' ? await camera.take({aspect, maxBytes}) : await pickPhoto({aspect: guide === 'face' ? aspect : undefined, maxBytes});
      if (uri && closed.current) discardFile(uri);
      else setPhoto(uri);
    },
  });

  const keep = (uri: string): void => {
    setUsedPhoto(uri);
    onUse(uri);
  };
  const problem = photo ? photo === usedPhoto && error : obtain.error;
  const taking = obtain.isPending && obtain.variables === 'camera';

  // With large text it goes first, so that the viewfinder and its button are seen together.
  const large = useLargeText();
  const advice = (
    <Advice center tone="muted">
      {photo ? check : tip}
    </Advice>
  );

  const buttons = photo ? (
    <ButtonRow>
      <Button kind="outlined" label={t('photo_retake')} disabled={busy} onPress={() => setPhoto(undefined)} />
      <Button label={t(problem ? 'retry' : 'photo_use')} busy={busy} onPress={() => keep(photo)} />
    </ButtonRow>
  ) : (
    <ButtonRow>
      {gallery && <Button kind="outlined" label={t('photo_choose')} disabled={taking} onPress={() => obtain.mutate('gallery')} />}
      {camera.fault ? (
        <Button label={t('retry')} onPress={camera.retry} />
      ) : (
        <Button label={t('photo_take')} busy={taking} disabled={!camera.ready} onPress={() => obtain.mutate('camera')} />
      )}
    </ButtonRow>
  );

  return (
    <Screen
      header={header}
      footer={
        <>
          {problem ? <Problem center text={errorText(problem)} /> : null}
          {buttons}
          {footer}
        </>
      }
    >
      {camera.fault && !photo ? (
        <CameraTrouble fault={camera.fault} reason={reason} />
      ) : (
        <Middle>
          {large && advice}
          <Finder style={{aspectRatio: aspect, maxWidth}}>
            {camera.preview}
            {photo ? <Picture uri={photo} label={t('photo_taken')} fit="contain" /> : <Guide name={guide} />}
          </Finder>
          {!large && advice}
        </Middle>
      )}
    </Screen>
  );
}
