import {ENROLMENT_STAGES, type InstitutionOverview, type UnitEnrolment} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Gutter} from '../../components/containers/Layout';
import {SectionTitle} from '../../components/text/SectionTitle';
import {Small} from '../../components/text/Text';
import {type TableColumn, TableHead, TableRow} from '../../components/views/Table';
import {formatDateTime} from '../../localization/format';
import {useWideWindow} from '../../styles/useWideWindow';

export function Enrolment({units, countedAt}: InstitutionOverview['enrolment']): ReactElement {
  const {t} = useTranslation();
  const wide = useWideWindow();
  const columns: TableColumn<UnitEnrolment>[] = [
    {title: t('holder_unit'), share: 2, cell: ({unit}) => unit ?? t('overview_no_unit')},
    ...ENROLMENT_STAGES.map(stage => {
      const title = t(`overview_${stage}`);
      // A phone has no row of titles.
      return {title, cell: (unit: UnitEnrolment) => (wide ? String(unit[stage]) : `${title} · ${unit[stage]}`)};
    }),
  ];
  return (
    <>
      <SectionTitle>{t('overview_enrolment')}</SectionTitle>
      <TableHead columns={columns} />
      {units.map(unit => (
        <TableRow key={unit.unit ?? ''} item={unit} columns={columns} />
      ))}
      <Gutter style={{paddingTop: 8}}>
        <Small tone="muted">{t('overview_counted', {when: formatDateTime(countedAt)})}</Small>
      </Gutter>
    </>
  );
}
