import type {Concern} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Gutter} from '../../components/containers/Layout';
import {Banner} from '../../components/messages/Banner';
import {SectionTitle} from '../../components/text/SectionTitle';
import {formatDate, formatDateTime} from '../../localization/format';
import {i18n} from '../../localization/i18n';

const wordsOf = (concern: Concern): string => {
  const {t} = i18n;
  switch (concern.kind) {
    case 'mail':
      return t('overview_mail', {waiting: concern.waiting, when: formatDateTime(concern.since)});
    case 'backup':
      return concern.since ? t('overview_backup', {when: formatDateTime(concern.since)}) : t('overview_no_backup');
    case 'year_end':
      return t(concern.past ? 'overview_year_ended' : 'overview_year_end', {date: formatDate(concern.date)});
    case 'silent_gate':
      return t('overview_silent_gate', {gate: concern.gate, when: formatDateTime(concern.since)});
  }
};

export function Attention({concerns}: {concerns: Concern[]}): ReactElement {
  const {t} = useTranslation();
  return (
    <>
      <SectionTitle>{t('overview_attention')}</SectionTitle>
      <Gutter $gap={8}>
        {concerns.map(wordsOf).map(text => (
          <Banner key={text} tone="warning" text={text} />
        ))}
        {concerns.length === 0 && <Banner tone="success" text={t('overview_all_well')} />}
      </Gutter>
    </>
  );
}
