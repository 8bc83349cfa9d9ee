import {type ReactElement, type ReactNode, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import styled from 'styled-components/native';
import {Picture} from '../../../components/assets/Portrait';
import {Button, ButtonRow} from '../../../components/buttons/Button';
import {Middle} from '../../../components/containers/Layout';
import {Screen} from '../../../components/containers/Screen';
import {Problem} from '../../../components/text/Problem';
import {Small} from '../../../components/text/Text';
import {errorText} from '../../../localization/errorText';
import {colors} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {CallError} from '../../../utils/CallError';
import {CameraTrouble} from './CameraTrouble';
import {aspectOf, Guide, type GuideName} from './Guide';
import {useGuidedPhoto} from './useGuidedPhoto';

/** The share of the screen that the header and the pinned buttons leave. */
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
  /** Why the photo could not be sent. */
  error?: unknown;
  /** The JPEG lasts until a retake, or until this screen closes. */
  onUse: (uri: string) => void;
}

/** The server refused the picture itself, so sending it again cannot help. */
const isRefusal = (error: unknown): boolean => error instanceof CallError && [400, 413, 415, 422].includes(error.status ?? 0);

/** A whole screen: the camera with a guide, then a look at the photo, to keep or take again. */
export function PhotoCamera({header, footer, guide, reason, tip, check, maxBytes, gallery, busy, error, onUse}: PhotoCameraProps): ReactElement {
  const {t} = useTranslation();
  const {camera, photo, obtain, retake} = useGuidedPhoto(guide, maxBytes);
  const [usedUri, setUsedUri] = useState<string>();
  const aspect = aspectOf(guide);
  const maxWidth = useWindowDimensions().height * SHARE_OF_HEIGHT * aspect;

  const keep = (uri: string): void => {
    setUsedUri(uri);
    onUse(uri);
  };
  const problem = photo ? photo.uri === usedUri && error : obtain.error;
  const warning = photo?.flaw && photo.uri !== usedUri ? t(`photo_${photo.flaw}`) : undefined;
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
      <Button kind={warning || isRefusal(problem) ? undefined : 'outlined'} label={t('photo_retake')} disabled={busy} onPress={retake} />
      {!isRefusal(problem) && (
        <Button kind={warning ? 'outlined' : undefined} label={t(problem ? 'retry' : 'photo_use')} busy={busy} onPress={() => keep(photo.uri)} />
      )}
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
          <Problem center text={problem ? errorText(problem) : warning} />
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
            {photo ? <Picture uri={photo.uri} label={t('photo_taken')} fit="contain" /> : <Guide name={guide} />}
          </Finder>
          {!large && advice}
        </Middle>
      )}
    </Screen>
  );
}
