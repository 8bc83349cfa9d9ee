import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../../components/bars/PageHeader';
import {IconButton} from '../../../components/buttons/IconButton';
import {Screen} from '../../../components/containers/Screen';
import {Small, Title} from '../../../components/text/Text';
import {EmptyState} from '../../../components/views/States';
import {useDeskNavigation} from '../../../hooks/useDesk';
import {errorText} from '../../../localization/errorText';
import {useWideWindow} from '../../../styles/useWideWindow';
import {errorCode} from '../../../utils/CallError';

interface PageProps {
  title: string;
  description?: string;
  children: ReactNode;
}

interface ListPageProps extends PageProps {
  /** They choose what the list shows. */
  controls?: ReactNode;
  /** The page's main button: beside the title in a wide window, and at the bottom of a phone. */
  action?: ReactNode;
}

/** The frame of a page that has a tab. */
export function ListPage({controls, action, children, ...header}: ListPageProps): ReactElement {
  const wide = useWideWindow();
  return (
    <Screen
      wide
      scroll={false}
      padded={false}
      footer={!wide && action}
      header={
        <>
          <PageHeader {...header} actions={wide && action} account />
          {controls}
        </>
      }
    >
      {children}
    </Screen>
  );
}

const ALREADY_SETTLED = ['already_decided', 'appointment_closed', 'not_found'];

interface TaskPageProps extends PageProps {
  userId: string;
  /** The errors of the page's calls. One that says that the task is already settled replaces the page. */
  errors: unknown[];
  actions?: ReactNode;
  footer?: ReactNode;
  wide?: boolean;
}

/** The frame of one task, with a link to its holder's page. */
export function TaskPage({userId, errors, actions, footer, wide, children, ...header}: TaskPageProps): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const settled = errors.find(error => ALREADY_SETTLED.some(code => code === errorCode(error)));
  const toHolder = <IconButton icon="user" label={t('holder_open')} onPress={() => navigation.navigate('Holder', {userId})} />;
  // In a wide window the title shares the chevron's line, which leaves the height to the pictures.
  const inOneLine = (
    <>
      <Title size={20}>{header.title}</Title>
      <Small tone="muted">{header.description}</Small>
    </>
  );
  const heading = useWideWindow() && wide ? {progress: inOneLine} : header;
  return (
    <Screen
      wide={wide}
      header={
        <PageHeader
          {...heading}
          onBack={navigation.goBack}
          actions={
            <>
              {actions}
              {toHolder}
            </>
          }
        />
      }
      footer={!settled && footer}
    >
      {settled ? (
        <EmptyState
          icon="users"
          title={errorText(settled)}
          text={t('desk_not_recorded')}
          action={{label: t('desk_to_list'), onPress: navigation.goBack}}
        />
      ) : (
        children
      )}
    </Screen>
  );
}
