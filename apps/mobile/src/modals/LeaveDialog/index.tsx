import {type NavigationAction, useNavigation, usePreventRemove} from '@react-navigation/native';
import {type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';

/** Asks before typed text is lost. */
export function UnsavedDialog({visible, onLeave, onStay}: {visible: boolean; onLeave: () => unknown; onStay: () => void}): ReactElement {
  const {t} = useTranslation();
  return (
    <ConfirmDialog
      danger
      visible={visible}
      title={t('leave_title')}
      message={t('leave_message')}
      confirmLabel={t('leave_confirm')}
      onConfirm={onLeave}
      onCancel={onStay}
    />
  );
}

/** Leaves the screen once its work is `done`. Until then, it asks before the user leaves with unsaved text. */
export function LeaveDialog({done, unsaved = false}: {done: boolean; unsaved?: boolean}): ReactElement {
  const navigation = useNavigation();
  const [attempt, setAttempt] = useState<NavigationAction>();
  usePreventRemove(unsaved && !done, ({data}) => setAttempt(data.action));
  useEffect(() => {
    if (done) navigation.goBack();
  }, [done, navigation]);
  return (
    <UnsavedDialog visible={attempt !== undefined} onLeave={() => attempt && navigation.dispatch(attempt)} onStay={() => setAttempt(undefined)} />
  );
}
