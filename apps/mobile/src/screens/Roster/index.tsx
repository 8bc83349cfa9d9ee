import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {SectionPage} from '../shared/SectionPage';
import {Erasure} from './Erasure';
import {Import} from './Import';
import {Photos} from './Photos';
import {Renewal} from './Renewal';

export function Roster(): ReactElement {
  const {t} = useTranslation();
  return (
    <SectionPage
      title={t('roster')}
      sections={[
        {value: 'import', label: t('roster_import'), content: <Import />},
        {value: 'photos', label: t('roster_photos'), content: <Photos />},
        {value: 'year', label: t('year'), content: <Renewal />},
        {value: 'erasure', label: t('erasure'), content: <Erasure />},
      ]}
    />
  );
}
