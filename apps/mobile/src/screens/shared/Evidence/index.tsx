import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ActivityIndicator} from 'react-native';
import styled from 'styled-components/native';
import {Icon} from '../../../components/assets/Icon';
import {Picture} from '../../../components/assets/Portrait';
import {Tappable} from '../../../components/buttons/Tappable';
import {Column, Row, STACKED} from '../../../components/containers/Layout';
import {Caption, Small} from '../../../components/text/Text';
import {useDocumentPicture} from '../../../hooks/useDocumentPicture';
import {colors, sizes} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {Enlarged} from './Enlarged';

export interface LabelledPicture {
  id: string;
  label: string;
  /** Width over height. The pictures of a row share one height. */
  aspect: number;
  /** Is shown in place of the stored picture. */
  uri?: string;
  /** The doubt of the case concerns this picture. */
  marked?: boolean;
}

/** In a wide window, a row of few pictures grows no higher than this. */
const MAX_HEIGHT = 340;
const MARK = {borderWidth: 3, borderColor: colors.warning};

const Frame = styled(Tappable)`
  align-items: center;
  justify-content: center;
  gap: 4px;
  border-radius: ${sizes.radius}px;
  overflow: hidden;
  background-color: ${colors.panel};
`;

const Strip = styled(Row)`
  align-items: flex-start;
`;

function Tile({id, label, aspect, uri: given, marked, stacked}: LabelledPicture & {stacked: boolean}): ReactElement {
  const {t} = useTranslation();
  const {data, isFetching, isPaused, refetch} = useDocumentPicture(given ? undefined : id);
  const uri = given ?? data;
  const [enlarged, setEnlarged] = useState(false);
  const trouble = isPaused ? t('offline') : t('retry');
  const absence = isFetching ? t('loading') : trouble;
  return (
    <Column $gap={4} style={!stacked && {flex: aspect, maxWidth: MAX_HEIGHT * aspect}}>
      <Frame
        feedback="fade"
        aria-label={uri ? t('picture_enlarge', {name: label}) : `${label}: ${absence}`}
        style={[{aspectRatio: aspect}, marked && MARK]}
        onPress={() => (uri ? setEnlarged(true) : void refetch())}
      >
        {uri ? (
          <Picture uri={uri} label={label} fit="contain" />
        ) : (
          <>
            {isFetching ? (
              <ActivityIndicator aria-hidden color={colors.violet} />
            ) : (
              <Icon name={isPaused ? 'wifi-off' : 'refresh-cw'} color={colors.muted} />
            )}
            <Caption center>{absence}</Caption>
          </>
        )}
      </Frame>
      <Small tone={marked ? 'warning' : 'muted'}>{marked ? `${label} · ${t('case_doubt')}` : label}</Small>
      {enlarged && uri && <Enlarged uri={uri} label={label} onClose={() => setEnlarged(false)} />}
    </Column>
  );
}

/** Stored pictures side by side and uncropped, each with its label. A press enlarges one. */
export function Evidence({pictures}: {pictures: LabelledPicture[]}): ReactElement | null {
  // Two faces stay side by side, to be compared.
  const stacked = useLargeText() && pictures.length > 2;
  if (pictures.length === 0) return null;
  return (
    <Strip style={stacked && STACKED}>
      {pictures.map(picture => (
        <Tile key={picture.id} {...picture} stacked={stacked} />
      ))}
    </Strip>
  );
}
