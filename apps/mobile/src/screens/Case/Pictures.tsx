import type {OpenedCase} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useDeferredValue} from 'react';
import {useTranslation} from 'react-i18next';
import {cardPortraitQuery, pictureIdOf} from '../../hooks/useCase';
import {rosterPhotoQuery, rosterRecordQuery} from '../../hooks/useRosterRecord';
import {Evidence, type LabelledPicture} from '../shared/Evidence';
import {isInDoubt} from './doubts';
import {SelfieFrames} from './SelfieFrames';

const CARD_ASPECT = 1.5;

/** First the faces that must be one person, large and side by side. Then the card, and the rest of the selfie. */
export function Pictures({opened}: {opened: OpenedCase}): ReactElement {
  const {t} = useTranslation();
  const {reasons, selfieId, portraitId, request, selfie} = opened;
  const frontId = pictureIdOf(opened, 'cnie_front');
  // Until the head is cut out, or if none is found, the whole front of the card takes its place.
  const cardPortrait = useQuery(cardPortraitQuery(frontId)).data ?? undefined;
  const rosterPhoto = useQuery(rosterPhotoQuery(opened.userId)).data?.photo;
  const photoDiffers = useQuery(rosterRecordQuery(opened.userId)).data?.differences.includes('photo');
  const faces: LabelledPicture[] = [];
  if (frontId) faces.push({id: frontId, uri: cardPortrait, label: t('picture_card_portrait'), aspect: 1, marked: isInDoubt(reasons, 'cardPortrait')});
  if (selfieId) faces.push({id: selfieId, label: t('picture_selfie'), aspect: 1, marked: isInDoubt(reasons, 'selfie')});
  if (rosterPhoto) faces.push({id: 'roster photo', uri: rosterPhoto, label: t('record_photo'), aspect: 1, marked: photoDiffers});
  if (portraitId && request) faces.push({id: portraitId, label: t('picture_new_portrait'), aspect: 1});

  const sides = (['cnie_front', 'cnie_back'] as const).flatMap(kind => {
    const id = pictureIdOf(opened, kind);
    return id ? {id, label: t(`picture_${kind}`), aspect: CARD_ASPECT, marked: isInDoubt(reasons, 'card')} : [];
  });
  // The many frames are drawn a moment later, so that the faces appear first.
  const showFrames = useDeferredValue(true, false);
  return (
    <>
      <Evidence pictures={faces} />
      <Evidence pictures={sides} />
      {showFrames && <SelfieFrames selfie={selfie} />}
    </>
  );
}
