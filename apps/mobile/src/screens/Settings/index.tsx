import {isHolderRole} from '@badge/contract';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {SwitchRow} from '../../components/fields/SwitchRow';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {toastError} from '../../components/messages/Toast';
import {SectionTitle} from '../../components/text/SectionTitle';
import {ListRow} from '../../components/views/ListRow';
import {useHasBiometrics} from '../../hooks/usePin';
import {useUser} from '../../hooks/useUser';
import {useLanguage} from '../../localization/i18n';
import {LANGUAGE_NAMES} from '../../localization/languages';
import {LanguageSheet} from '../../modals/LanguageSheet';
import {useStored} from '../../store';
import {setBiometricUnlock} from '../../store/preferenceActions';
import {signOut} from '../../store/sessionActions';
import type {SettingsRoutes} from '../../types/tabsRoutes';
import {ExportRow} from './ExportRow';
import {LeadTimeRow} from './LeadTimeRow';
import {MembershipRow} from './MembershipRow';

export function Settings({navigation}: NativeStackScreenProps<SettingsRoutes, 'SettingsHome'>): ReactElement {
  const {t} = useTranslation();
  const {email, role, institution} = useUser();
  const language = useLanguage();
  const hasBiometrics = useHasBiometrics();
  const biometricEnabled = useStored(state => state.preferences.biometricEnabled);
  const [sheet, setSheet] = useState<'language' | 'signOut'>();
  const closeSheet = (): void => setSheet(undefined);
  const isHolder = isHolderRole(role);
  const description = [t(`role_${role}`), institution.name, email].join('\n');
  return (
    <Screen padded={false} header={<PageHeader title={t('settings')} description={description} onBack={navigation.goBack} />}>
      <ListRow icon="globe" title={t('language')} subtitle={LANGUAGE_NAMES[language]} onPress={() => setSheet('language')} />
      {isHolder && <LeadTimeRow />}
      {isHolder && <MembershipRow onPress={() => navigation.navigate('MembershipChange')} />}
      <ListRow icon="lock" title={t('settings_pin')} onPress={() => navigation.navigate('PinChange')} />
      {hasBiometrics && (
        <SwitchRow
          icon="unlock"
          title={t('unlock_with_biometrics')}
          value={biometricEnabled}
          onChange={on => void setBiometricUnlock(on).catch(toastError)}
        />
      )}
      <ListRow icon="log-out" title={t('sign_out')} onPress={() => setSheet('signOut')} />
      {isHolder && (
        <>
          <SectionTitle>{t('consent_title')}</SectionTitle>
          <ListRow icon="shield" title={t('settings_privacy')} onPress={() => navigation.navigate('Privacy')} />
          <ExportRow />
          <ListRow icon="trash-2" tone="danger" title={t('settings_delete')} onPress={() => navigation.navigate('AccountDeletion')} />
        </>
      )}
      <LanguageSheet visible={sheet === 'language'} onClose={closeSheet} />
      <ConfirmDialog
        visible={sheet === 'signOut'}
        title={t('sign_out')}
        message={t('settings_sign_out_message')}
        confirmLabel={t('sign_out')}
        onConfirm={() => signOut()}
        onCancel={closeSheet}
      />
    </Screen>
  );
}
