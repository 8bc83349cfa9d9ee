import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Row} from '../../components/containers/Layout';
import {Problem} from '../../components/text/Problem';
import {Heading, Small} from '../../components/text/Text';
import {useOnline} from '../../hooks/useOnline';
import {useWaitingForTurn} from '../../hooks/useWaitingForTurn';
import {errorText} from '../../localization/errorText';
import {colors} from '../../styles/theme';
import {WaitingForTurn} from '../shared/WaitingForTurn';
import type {SelfieState} from './scene';

// It keeps its height when empty, so that the oval stays still.
const Slot = styled.View`
  min-height: 60px;
  justify-content: center;
`;

const Pill = styled(Row)`
  align-self: center;
  max-width: 100%;
  padding: 6px 18px;
  min-height: 44px;
  border-radius: 24px;
  background-color: ${colors.warning};
`;

const Words = styled(Heading)`
  flex-shrink: 1;
`;

function Content({state}: {state: SelfieState}): ReactElement | null {
  const {t} = useTranslation();
  const online = useOnline();
  const waiting = useWaitingForTurn();
  const {hint, error} = state.context;
  if (!online) return <Small center role="status" tone="warning">{`${t('offline')}. ${t('offline_waiting')}`}</Small>;
  if (waiting) return <WaitingForTurn />;
  if (error) return <Problem center text={errorText(error)} />;
  if (hint)
    return (
      <Pill $gap={10}>
        <Icon name="info" size={20} color={colors.ink} />
        <Words tone="ink">{t(`selfie_hint_${hint}`)}</Words>
      </Pill>
    );
  return state.matches('ready') ? (
    <Small center tone="muted">
      {t('selfie_keep_on')}
    </Small>
  ) : null;
}

/** Under the oval: the hint after a miss, or what went wrong. */
export function Remark({state}: {state: SelfieState}): ReactElement {
  return (
    <Slot>
      <Content state={state} />
    </Slot>
  );
}
