import {useEffect, useEffectEvent} from 'react';
import type {FieldValues, UseFormReturn} from 'react-hook-form';
import {onSignOut} from '../services/session/signOutTasks';
import {store} from '../store';

// In memory only: a draft may hold an ID number.
const drafts = new Map<string, FieldValues>();
onSignOut(() => drafts.clear());

/** Locking closes every screen. What was typed in this form is back when it next opens under the same `name`. */
export const useDraft = <Values extends FieldValues, Output>(name: string, form: UseFormReturn<Values, unknown, Output>): void => {
  const {isDirty} = form.formState;
  const restore = useEffectEvent(() => {
    if (drafts.has(name)) form.reset(drafts.get(name) as Values, {keepDefaultValues: true});
    drafts.delete(name);
  });
  const keep = useEffectEvent(() => {
    if (isDirty && store.getState().session.locked) drafts.set(name, form.getValues());
  });
  useEffect(() => {
    restore();
    return () => keep();
  }, []);
};
