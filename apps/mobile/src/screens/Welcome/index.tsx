import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Tappable} from '../../components/buttons/Tappable';
import {Column, Gutter} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Body, Small, Title} from '../../components/text/Text';
import {useLanguage} from '../../localization/i18n';
import {LANGUAGE_NAMES} from '../../localization/languages';
import {LanguageSheet} from '../../modals/LanguageSheet';
import {SignUpFlow} from '../../providers/SignUpFlow';
import {colors, sizes} from '../../styles/theme';
import {InstallBeforeSignIn} from '../shared/InstallOffer';
import {Drawing} from './Drawing';

const Stage = styled.View`
  flex-grow: 1;
  min-height: 220px;
  align-items: flex-end;
  margin-bottom: ${sizes.gutter}px;
  padding: 12px 16px;
  overflow: hidden;
  border-bottom-width: 1px;
  border-bottom-color: ${colors.divider};
`;

const LanguagePill = styled(Tappable)`
  flex-direction: row;
  align-items: center;
  gap: 8px;
  padding: 0 16px;
  border-radius: ${sizes.target}px;
  border: 1px solid ${colors.divider};
  background-color: ${colors.panel};
`;

export function Welcome(): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const languageName = LANGUAGE_NAMES[useLanguage()];
  const [choosing, setChoosing] = useState(false);

  const footer = (
    <ButtonRow>
      <Button kind="outlined" label={t('sign_in')} onPress={() => flow.send({type: 'open', form: 'signIn'})} />
      <Button label={t('register')} onPress={() => flow.send({type: 'open', form: 'register'})} />
    </ButtonRow>
  );
  return (
    <Screen padded={false} footer={footer}>
      <Stage>
        <Drawing />
        <LanguagePill aria-label={`${t('language')}: ${languageName}`} onPress={() => setChoosing(true)}>
          <Icon name="globe" size={18} />
          <Small>{languageName}</Small>
        </LanguagePill>
      </Stage>
      <Gutter $gap={16}>
        <Column $gap={4}>
          <Body tone="violet">{t('welcome')}</Body>
          <Title>{t('app_name')}</Title>
          <Body tone="muted">{t('welcome_description')}</Body>
        </Column>
        <InstallBeforeSignIn />
      </Gutter>
      <LanguageSheet visible={choosing} onClose={() => setChoosing(false)} />
    </Screen>
  );
}
