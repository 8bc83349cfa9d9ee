import type {ReviewCase} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {useCases, useDeskNavigation} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {formatDateTime} from '../../localization/format';
import {ListPage} from '../shared/DeskPages';

function CaseRow({reviewCase}: {reviewCase: ReviewCase}): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const {fields, email, reasons, localSubmittedAt} = reviewCase;
  return (
    <ListRow
      title={fields ? `${fields.givenNames} ${fields.surname}` : email}
      subtitle={fields ? email : undefined}
      onPress={() => navigation.navigate('Case', {reviewCase})}
    >
      {reasons.map(reason => (
        <Small key={reason} tone="warning">
          {t(`finding_${reason}`)}
        </Small>
      ))}
      <Small tone="muted">{formatDateTime(localSubmittedAt)}</Small>
    </ListRow>
  );
}

export function ReviewQueue(): ReactElement {
  const {t} = useTranslation();
  const query = useCases();
  useRefetchOnFocus(query.refetch);
  return (
    <ListPage title={t('cases')} description={t('cases_description')}>
      <PagedList
        query={query}
        keyOf={({caseId}) => String(caseId)}
        renderItem={reviewCase => <CaseRow reviewCase={reviewCase} />}
        empty={<EmptyState icon="check-circle" title={t('cases_none')} text={t('cases_none_text')} />}
      />
    </ListPage>
  );
}
