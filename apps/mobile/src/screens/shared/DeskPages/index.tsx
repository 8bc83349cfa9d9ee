import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../../components/bars/PageHeader';
import {IconButton} from '../../../components/buttons/IconButton';
import {Screen} from '../../../components/containers/Screen';
import {EmptyState} from '../../../components/views/States';
import {useDeskNavigation} from '../../../hooks/useDesk';
import {errorText} from '../../../localization/errorText';
import {errorCode} from '../../../utils/CallError';

interface PageProps {
  title: string;
  description: string;
  children: ReactNode;
}

/** The frame of each of the desk's tabs. Its `controls` choose what the list shows. */
export function ListPage({controls, children, ...header}: PageProps & {controls?: ReactNode}): ReactElement {
  return (
    <Screen
      wide
      scroll={false}
      padded={false}
      header={
        <>
          <PageHeader {...header} account />
          {controls}
        </>
      }
    >
      {children}
    </Screen>
  );
}

const OVERTAKEN = ['already_decided', 'appointment_closed', 'not_found'];

interface TaskPageProps extends PageProps {
  userId: string;
  /** Of the page's changes. One that shows the matter to be settled already replaces the page. */
  errors: unknown[];
  footer: ReactNode;
  wide?: boolean;
}

/** The frame of one matter to settle, with the way to its holder's page. */
export function TaskPage({userId, errors, footer, wide, children, ...header}: TaskPageProps): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const overtaken = errors.find(error => OVERTAKEN.some(code => code === errorCode(error)));
  const toHolder = <IconButton icon="user" label={t('holder_open')} onPress={() => navigation.navigate('Holder', {userId})} />;
  return (
    <Screen wide={wide} header={<PageHeader {...header} onBack={navigation.goBack} actions={toHolder} />} footer={!overtaken && footer}>
      {overtaken ? (
        <EmptyState
          icon="users"
          title={errorText(overtaken)}
          text={t('desk_not_recorded')}
          action={{label: t('desk_to_list'), onPress: navigation.goBack}}
        />
      ) : (
        children
      )}
    </Screen>
  );
}
