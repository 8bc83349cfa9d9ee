import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {Icon} from '../../components/assets/Icon';
import {ListRow} from '../../components/views/ListRow';
import {useDeskNavigation} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {useMismatches} from '../../hooks/useRosterRecord';
import {colors} from '../../styles/theme';

/** The way to that list, shown only while someone is on it. */
export function MismatchesRow(): ReactElement | null {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const {data, refetch} = useMismatches();
  useRefetchOnFocus(refetch);
  const total = data?.pages[0]?.total;
  if (!total) return null;
  const icon = <Icon name="alert-triangle" color={colors.warning} />;
  return (
    <View style={{marginBottom: 16}}>
      <ListRow title={`${t('mismatches')} (${total})`} leading={icon} onPress={() => navigation.navigate('Mismatches')} />
    </View>
  );
}
