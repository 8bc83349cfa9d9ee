import {SETUP_STEPS, type SetupStep} from '@badge/contract';
import {type NavigationProp, useNavigation} from '@react-navigation/native';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {SectionTitle} from '../../components/text/SectionTitle';
import {ListRow} from '../../components/views/ListRow';
import type {SectionRoutes} from '../shared/SectionPage';

/** The tab and the section where a step is done. */
const PAGES: Partial<Record<SetupStep, [string, string]>> = {
  notice: ['Setup', 'institution'],
  membership: ['Roster', 'import'],
  reviewer: ['Setup', 'staff'],
  scanner: ['Setup', 'gates'],
};

export function FirstSteps({stepsLeft}: {stepsLeft: SetupStep[]}): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation<NavigationProp<SectionRoutes>>();
  const linkTo = (page?: [string, string]): (() => void) | undefined => page && (() => navigation.navigate(page[0], {section: page[1]}));
  return (
    <>
      <SectionTitle>{t('overview_steps')}</SectionTitle>
      {SETUP_STEPS.map(step =>
        stepsLeft.includes(step) ? (
          <ListRow key={step} icon="circle" title={t(`overview_step_${step}`)} onPress={linkTo(PAGES[step])} />
        ) : (
          <ListRow key={step} icon="check-circle" tone="success" title={t(`overview_step_${step}`)} subtitle={t('overview_step_done')} />
        ),
      )}
    </>
  );
}
