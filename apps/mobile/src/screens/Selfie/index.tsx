import {useActor} from '@xstate/react';
import {type ReactElement, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {AccessibilityInfo, Platform} from 'react-native';
import styled from 'styled-components/native';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {Small, Title} from '../../components/text/Text';
import {useStayAwake} from '../../hooks/useDisplay';
import {usePhotoCamera} from '../../hooks/usePhotoCamera';
import {poseTime, selfieMachine} from '../../machines/selfie';
import {CameraTrouble} from '../shared/PhotoCamera/CameraTrouble';
import {AskForPerson, FlowHeader} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {prepareCues} from '../../services/sound/cues';
import {useLargeText} from '../../styles/useLargeText';
import {Remark} from './Remark';
import {sceneOf} from './scene';
import {Stage} from './Stage';

/** Enough for the face models, and quick to send on poor data. */
const FRAME_SIDE = 960;

// Above the oval, so that the eyes stay near the lens.
const Words = styled.View<{$large: boolean}>`
  min-height: ${({$large}) => ($large ? 124 : 92)}px;
  gap: 2px;
`;

const Body = styled.View`
  flex-grow: 1;
  margin-bottom: -16px;
`;

// A browser cannot detect a screen reader, and always answers that there is one.
const hasScreenReader = async (): Promise<boolean> => Platform.OS !== 'web' && AccessibilityInfo.isScreenReaderEnabled();

export function Selfie(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const camera = usePhotoCamera({facing: 'front', maxSide: FRAME_SIDE});
  const [state, send] = useActor(selfieMachine, {input: {takeFrame: camera.take, error: flow.getSnapshot().context.error}});
  const {challengeId, prompt, results, movementsLeft, round, hint, lit} = state.context;
  const done = state.matches('done');
  const forReviewer = results.includes(false);

  useStayAwake();
  useEffect(() => prepareCues(['prompt', 'accepted', 'missed', 'finished']), []);
  useEffect(() => {
    if (!camera.ready) send({type: 'pause'});
  }, [camera.ready, send]);
  useEffect(() => {
    if (done) flow.send({type: 'selfieTaken', challengeId, forReviewer});
  }, [done, challengeId, forReviewer, flow]);

  const pause = (): void => send({type: 'pause'});
  const start = async (): Promise<void> => send({type: 'start', spoken: await hasScreenReader()});
  const startLabel = state.matches('paused') ? 'continue' : results.length ? 'retry' : 'selfie_start';
  const buttons = state.hasTag('underway') ? (
    <Button kind="outlined" label={t('selfie_pause')} onPress={pause} />
  ) : (
    <ButtonRow>
      {state.matches('incomplete') && <Button kind="outlined" label={t('selfie_send_anyway')} onPress={() => send({type: 'sendAnyway'})} />}
      <Button label={t(startLabel)} busy={state.matches('opening')} disabled={!camera.ready} onPress={start} />
    </ButtonRow>
  );

  const {title, detail, cue} = sceneOf(state);
  // With large text it goes last, so that the prompt, the oval and a hint are seen together.
  const large = useLargeText();
  const how = (
    <Small center tone="muted">
      {detail}
    </Small>
  );
  // Between movements there is no countdown, because only the server knows how long the face must stay straight.
  const countsDown = state.matches('running') && (prompt !== 'look_straight' || results.length === 0);
  const countdown = countsDown ? {round, duration: poseTime(state.context), afterMiss: hint !== undefined} : undefined;
  return (
    <Screen
      scene={title}
      header={<FlowHeader step="selfie" />}
      footer={
        <>
          {camera.fault ? <Button label={t('retry')} onPress={camera.retry} /> : buttons}
          <AskForPerson onOpen={pause} />
        </>
      }
    >
      {camera.fault ? (
        <CameraTrouble fault={camera.fault} reason={t('selfie_camera_reason')} />
      ) : (
        <Body>
          <Words $large={large}>
            <Title center>{title}</Title>
            {!large && how}
          </Words>
          <Stage
            preview={camera.preview}
            lit={lit}
            cue={cue}
            results={results}
            parts={Math.max(1, results.length) + movementsLeft}
            countdown={countdown}
          />
          <Remark state={state} />
          {large && how}
        </Body>
      )}
    </Screen>
  );
}
