import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {ChoiceList} from '../../components/fields/ChoiceList';
import {Small} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import {useGuardNavigation, usePosts} from '../../hooks/useGuard';
import {useScanning} from '../../providers/Scanning';

/** No zone has an empty name. */
const NO_POST = '';

export function Posts(): ReactElement {
  const {t} = useTranslation();
  const navigation = useGuardNavigation();
  const {post, setPost} = useScanning();
  const choose = (zone: string): void => {
    setPost(zone === NO_POST ? undefined : zone);
    navigation.popTo('Scanner');
  };
  return (
    <Screen header={<PageHeader title={t('post_title')} description={t('post_description')} onBack={navigation.goBack} />}>
      <QueryView query={usePosts()}>
        {({items}) => (
          <>
            <ChoiceList
              label={t('post_title')}
              choices={[
                {value: NO_POST, label: t('post_none'), description: t('post_none_description')},
                ...items.map(({name}) => ({value: name, label: name})),
              ]}
              value={post ?? NO_POST}
              onChange={choose}
            />
            {items.length === 0 && <Small tone="muted">{t('post_no_zones')}</Small>}
          </>
        )}
      </QueryView>
    </Screen>
  );
}
