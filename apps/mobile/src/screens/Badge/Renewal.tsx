import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../components/messages/Banner';
import {formatDate} from '../../localization/format';
import {ProveAddress} from '../shared/ProveAddress';

/** Asks for a new e-mail code, which renews the badge until `renewBy`. */
export function Renewal({renewBy}: {renewBy: string}): ReactElement {
  const {t} = useTranslation();
  const [proving, setProving] = useState(false);
  return (
    <>
      <Banner
        tone="warning"
        icon="calendar"
        title={t('badge_renew')}
        text={t('badge_renew_advice', {date: formatDate(renewBy)})}
        action={{label: t('address_prove'), onPress: () => setProving(true)}}
      />
      <ProveAddress visible={proving} onClose={() => setProving(false)} />
    </>
  );
}
