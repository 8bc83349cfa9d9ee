import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {useDeskNavigation} from '../../hooks/useDesk';
import {useMismatches} from '../../hooks/useRosterRecord';

/** The approved holders who differ from the roster. Each opens the holder's page, where a reviewer suspends the badge or marks the difference as checked. */
export function Mismatches(): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const header = <PageHeader title={t('mismatches')} description={t('mismatches_description')} onBack={navigation.goBack} />;
  return (
    <Screen wide scroll={false} padded={false} header={header}>
      <PagedList
        query={useMismatches()}
        keyOf={({userId}) => userId}
        renderItem={({userId, name, email, differences}) => (
          <ListRow title={name ?? email} subtitle={email} onPress={() => navigation.navigate('Holder', {userId})}>
            {differences.map(difference => (
              <Small key={difference} tone="warning">
                {t(`record_differs_${difference}`)}
              </Small>
            ))}
          </ListRow>
        )}
        empty={<EmptyState icon="check-circle" title={t('mismatches_none')} />}
      />
    </Screen>
  );
}
