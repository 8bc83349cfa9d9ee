import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Icon} from '../../components/assets/Icon';
import {Column, Fill, Middle, Row} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Small, Strong} from '../../components/text/Text';
import {AskForPerson, FlowHeader, WriteButton} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {colors} from '../../styles/theme';
import {CardAndFace} from './CardAndFace';

const PARTS = [
  {part: 'card', icon: 'credit-card'},
  {part: 'selfie', icon: 'smile'},
  {part: 'private', icon: 'lock'},
] as const;

export function VerificationIntro(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  return (
    <Screen
      header={<FlowHeader title={t('verify_title')} description={t('verify_description')} />}
      footer={
        <>
          <WriteButton label={t('verify_begin')} onPress={() => flow.send({type: 'begin'})} />
          <AskForPerson />
        </>
      }
    >
      <Middle $gap={24}>
        <CardAndFace />
        <Column $gap={18}>
          {PARTS.map(({part, icon}) => (
            <Row key={part} $gap={16}>
              <Icon name={icon} size={26} color={colors.violet} />
              <Fill>
                <Strong>{t(`verify_part_${part}`)}</Strong>
                <Small tone="muted">{t(`verify_part_${part}_text`)}</Small>
              </Fill>
            </Row>
          ))}
        </Column>
      </Middle>
    </Screen>
  );
}
