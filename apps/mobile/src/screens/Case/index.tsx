import {type CaseFilter, reviewApi} from '@badge/contract';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {type ReactElement, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {toast, toastError} from '../../components/messages/Toast';
import {QueryView} from '../../components/views/QueryView';
import {takeNextCase, useOpenedCase, usePreloadedCase} from '../../hooks/useCase';
import {DESK} from '../../hooks/useDesk';
import {call} from '../../services/api/client';
import type {DeskRoutes} from '../../types/deskRoutes';
import {TaskPage} from '../shared/DeskPages';
import {CaseView} from './CaseView';
import {refresh} from '../../services/api/queryClient';

/** If this fails, the claims end by themselves within minutes. */
const releaseCases = (): void => void call(reviewApi.releaseCases).catch(() => undefined);

/** A component of its own, so that the loading of the next case does not draw this one again. */
function Preloader({filter, caseId}: {filter?: CaseFilter; caseId: number}): null {
  usePreloadedCase(filter, caseId);
  return null;
}

export function Case({navigation, route}: NativeStackScreenProps<DeskRoutes, 'Case'>): ReactElement {
  const {t} = useTranslation();
  const {userId, caseId, filter, takenPortraitId} = route.params;
  const query = useOpenedCase(userId, caseId);
  useEffect(() => releaseCases, []);

  const showNext = async (): Promise<boolean> => {
    const next = filter && (await takeNextCase(filter, caseId));
    if (next) navigation.setParams({userId: next.userId, caseId: next.caseId});
    return Boolean(next);
  };
  const afterDecision = async (): Promise<boolean> => {
    // The decision is made, so a failure here only leads back to the list.
    const shown = await showNext().catch(() => false);
    if (!shown) await refresh(DESK);
    return shown;
  };
  const skip = (): Promise<void> => showNext().then(shown => void (shown || toast(t('case_no_other'), 'warning')), toastError);

  if (!query.data) {
    return (
      <TaskPage title={t('case')} userId={userId} errors={[query.error]}>
        <QueryView query={query}>{() => null}</QueryView>
      </TaskPage>
    );
  }
  return (
    <>
      <CaseView
        key={caseId}
        opened={query.data}
        error={query.error}
        takenPortraitId={takenPortraitId}
        onDecided={afterDecision}
        onSkip={filter && skip}
      />
      <Preloader filter={filter} caseId={caseId} />
    </>
  );
}
