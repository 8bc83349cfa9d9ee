import {type ReactElement, useEffect, useSyncExternalStore} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../../components/messages/Banner';
import {installer} from '../../../services/device/installer';

function IphoneSteps({then}: {then: string}): ReactElement {
  const {t} = useTranslation();
  return <Banner icon="share" title={t('install_title')} text={`${t('install_iphone_steps')} ${then}`} />;
}

/** An installed iPhone app does not share Safari's storage, so whoever installs it later has to sign in again. */
export function InstallBeforeSignIn(): ReactElement | null {
  const {t} = useTranslation();
  return installer.way() === 'iphone' ? <IphoneSteps then={t('install_iphone_first')} /> : null;
}

/** Shown under a live badge, which is when the browser's storage holds something worth keeping. */
export function InstallOffer(): ReactElement | null {
  const {t} = useTranslation();
  const way = useSyncExternalStore(installer.onChange, installer.way);
  useEffect(() => installer.protectStorage(), []);
  if (way === null) return null;
  if (way === 'iphone') return <IphoneSteps then={t('install_iphone_again')} />;
  return <Banner icon="download" title={t('install_title')} text={t('install_benefit')} action={{label: t('install'), onPress: installer.prompt}} />;
}
