import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {SectionPage} from '../shared/SectionPage';
import {GateList} from './GateList';
import {Institution} from './Institution';
import {StaffList} from './StaffList';
import {ZoneList} from './ZoneList';

export function Setup(): ReactElement {
  const {t} = useTranslation();
  return (
    <SectionPage
      title={t('setup')}
      sections={[
        {value: 'staff', label: t('setup_staff'), content: <StaffList />},
        {value: 'zones', label: t('setup_zones'), content: <ZoneList />},
        {value: 'gates', label: t('setup_gates'), content: <GateList />},
        {value: 'institution', label: t('setup_general'), content: <Institution />},
      ]}
    />
  );
}
