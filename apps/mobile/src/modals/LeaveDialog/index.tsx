import {type NavigationAction, useNavigation, usePreventRemove} from '@react-navigation/native';
import {type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';

/** Leaves the screen once its work is `done`, and until then asks before typed text is lost. */
export function LeaveDialog({done, unsaved = false}: {done: boolean; unsaved?: boolean}): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const [attempt, setAttempt] = useState<NavigationAction>();
  usePreventRemove(unsaved && !done, ({data}) => setAttempt(data.action));
  useEffect(() => {
    if (done) navigation.goBack();
  }, [done, navigation]);
  return (
    <ConfirmDialog
      danger
      visible={attempt !== undefined}
      title={t('leave_title')}
      message={t('leave_message')}
      confirmLabel={t('leave_confirm')}
      onConfirm={() => attempt && navigation.dispatch(attempt)}
      onCancel={() => setAttempt(undefined)}
    />
  );
}
