import {historyApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {DESK} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {call} from '../../services/api/client';
import {QueryForm} from './QueryForm';
import type {EntryQuestion} from './question';
import {Results} from './Results';

/** The purpose is asked first: nothing is read until the form is sent. */
export function Entries(): ReactElement {
  const choices = useQuery({queryKey: [DESK, 'entry choices'], queryFn: ({signal}) => call(historyApi.choices, {signal})});
  useRefetchOnFocus(choices.refetch);
  const [question, setQuestion] = useState<EntryQuestion>({purpose: ''});
  const [isAsked, setAsked] = useState(false);
  const today = choices.data?.today;
  const dated = {...question, dates: question.dates ?? {from: today, to: today}};
  return isAsked ? (
    <Results question={dated} onChange={() => setAsked(false)} />
  ) : (
    <QueryForm
      choices={choices}
      question={dated}
      onChange={changes => setQuestion({...question, ...changes})}
      onAsk={() => {
        setQuestion(dated);
        setAsked(true);
      }}
    />
  );
}
