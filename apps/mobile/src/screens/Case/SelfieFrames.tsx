import type {ReviewedFrame, ReviewedSelfie} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import styled from 'styled-components/native';
import {Column} from '../../components/containers/Layout';
import {Caption, Strong} from '../../components/text/Text';
import {useLargeText} from '../../styles/useLargeText';
import {useWideWindow} from '../../styles/useWideWindow';
import {Evidence} from '../shared/Evidence';

const FRAME_ASPECT = 0.85;

const Grid = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  row-gap: 12px;
  margin: 0 -4px;
`;

const secondsBetween = (from: string, to: string): string => ((Date.parse(to) - Date.parse(from)) / 1000).toFixed(1);

function Frame({frame, position, start}: {frame: ReviewedFrame; position: number; start: string}): ReactElement {
  const {t} = useTranslation();
  const {id, prompt, askedAt, receivedAt, result, late, findings} = frame;
  const width = useWideWindow() ? '20%' : '33.3%';
  const doubts = [...(result === 'wrong' ? [t('frame_wrong')] : []), ...findings.map(finding => t(`finding_${finding}`))];
  const notes = [...(result === 'unclear' || result === 'mistimed' ? [t(`frame_${result}`)] : []), ...(late ? [t('frame_late')] : [])];
  return (
    <View testID="selfie-frame" style={{width: useLargeText() ? '100%' : width, paddingHorizontal: 4}}>
      <Evidence pictures={[{id, label: `${position}. ${t(`picture_${prompt}`)}`, aspect: FRAME_ASPECT}]} />
      {askedAt && (
        <Caption tone="muted">{t('frame_times', {asked: secondsBetween(start, askedAt), received: secondsBetween(start, receivedAt)})}</Caption>
      )}
      {notes.map(note => (
        <Caption key={note} tone="warning">
          {note}
        </Caption>
      ))}
      {doubts.map(doubt => (
        <Caption key={doubt} tone="danger">
          {doubt}
        </Caption>
      ))}
    </View>
  );
}

/** The frames of a case in order. Each has the pose that was asked for, its times, and what is doubtful in it. */
export function SelfieFrames({selfie: {frames, checksVersion}}: {selfie: ReviewedSelfie}): ReactElement | null {
  const {t} = useTranslation();
  const [first] = frames;
  if (!first) return null;
  return (
    <Column $gap={8}>
      <Strong>{t('frames_title')}</Strong>
      <Grid>
        {frames.map((frame, index) => (
          <Frame key={frame.id} frame={frame} position={index + 1} start={first.askedAt ?? first.receivedAt} />
        ))}
      </Grid>
      {checksVersion && <Caption tone="muted">{t('frames_version', {version: checksVersion})}</Caption>}
    </Column>
  );
}
