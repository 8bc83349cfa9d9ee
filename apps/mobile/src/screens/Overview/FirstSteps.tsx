import {SETUP_STEPS, type SetupStep} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {SectionTitle} from '../../components/text/SectionTitle';
import {ListRow} from '../../components/views/ListRow';

export function FirstSteps({stepsLeft}: {stepsLeft: SetupStep[]}): ReactElement {
  const {t} = useTranslation();
  return (
    <>
      <SectionTitle>{t('overview_steps')}</SectionTitle>
      {SETUP_STEPS.map(step =>
        stepsLeft.includes(step) ? (
          <ListRow key={step} icon="circle" title={t(`overview_step_${step}`)} />
        ) : (
          <ListRow key={step} icon="check-circle" tone="success" title={t(`overview_step_${step}`)} subtitle={t('overview_step_done')} />
        ),
      )}
    </>
  );
}
