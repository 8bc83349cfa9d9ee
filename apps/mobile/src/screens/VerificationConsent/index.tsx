import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import styled from 'styled-components/native';
import {Column} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Checkbox} from '../../components/fields/Checkbox';
import {useLanguage} from '../../localization/i18n';
import {PrivacyNotice, usePrivacyNotice} from '../shared/PrivacyNotice';
import {AskForPerson, FlowHeader, WriteButton} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {colors, sizes} from '../../styles/theme';

const Agreement = styled.View`
  padding: 8px 14px;
  border-radius: ${sizes.radius}px;
  background-color: ${colors.panel};
`;

export function VerificationConsent(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const noticeShown = usePrivacyNotice().data !== undefined;
  const [ticked, setTicked] = useState(false);
  const statement = useLanguage() === 'zgh' ? `${t('consent_statement')}\n${t('consent_statement', {lng: 'fr'})}` : t('consent_statement');
  // On a short screen the statement scrolls with the notice, or it would leave no room to read.
  const pinned = useWindowDimensions().height >= sizes.shortScreen;
  const answer = (
    <Column $gap={8}>
      {noticeShown && (
        <Agreement>
          <Checkbox label={statement} checked={ticked} onChange={setTicked} />
        </Agreement>
      )}
      <WriteButton label={t('continue')} disabled={!ticked} onPress={() => flow.send({type: 'agree'})} />
    </Column>
  );
  return (
    <Screen
      header={<FlowHeader step="consent" title={t('consent_title')} description={t('consent_description')} />}
      footer={
        <>
          {pinned && answer}
          <AskForPerson />
        </>
      }
    >
      <PrivacyNotice />
      {!pinned && answer}
    </Screen>
  );
}
