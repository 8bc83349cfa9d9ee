import {scanApi, type Verdict, verdictKind} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Keyboard, useWindowDimensions} from 'react-native';
import {PageHeader} from '../../components/bars/PageHeader';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {badgeCodeIn} from '../../components/fields/ReaderInput/burst';
import {LineInput} from '../../components/fields/TextField';
import {toast} from '../../components/messages/Toast';
import {Problem} from '../../components/text/Problem';
import {Small} from '../../components/text/Text';
import {useIdleLimit} from '../../handlers/idleLock';
import {useGuardNavigation, useReaderScan} from '../../hooks/useGuard';
import {errorText} from '../../localization/errorText';
import {useScanning} from '../../providers/Scanning';
import {call} from '../../services/api/client';
import {announce} from '../../services/device/announce';
import {playCue} from '../../services/sound/cues';
import {sizes} from '../../styles/theme';
import {VerdictCard} from '../shared/Guard/VerdictCard';
import {LOOKS, spokenVerdict, wordingOf} from '../shared/Guard/wording';

function Found({verdict}: {verdict: Verdict}): ReactElement {
  const short = useWindowDimensions().height < sizes.shortScreen;
  const answer = {kind: verdictKind(verdict), verdict};
  return (
    <VerdictCard answer={answer} portraitSize={short ? 150 : 240}>
      <Small center tone={LOOKS[answer.kind].tone}>
        {wordingOf(answer).advice}
      </Small>
    </VerdictCard>
  );
}

/** For a holder whose phone is dead or forgotten. */
export function Lookup(): ReactElement {
  const {t} = useTranslation();
  const navigation = useGuardNavigation();
  const {post, muted} = useScanning();
  const scanFromReader = useReaderScan();
  const [query, setQuery] = useState('');
  useIdleLimit(Infinity);

  const tellGuard = (verdict: Verdict): void => {
    const kind = verdictKind(verdict);
    playCue(kind, {muted});
    announce(spokenVerdict({kind, verdict}));
  };
  const search = useMutation({mutationFn: () => call(scanApi.lookUp, {body: {query, zone: post}})});
  const admission = useMutation({mutationFn: (id: string) => call(scanApi.admit, {params: {id}})});

  // A refusal at the moment of admitting replaces what the search found.
  const found = search.data && {...search.data, ...admission.data};
  const find = (): void => {
    if (query.trim() === '' || search.isPending) return;
    Keyboard.dismiss();
    admission.reset();
    search.mutate(undefined, {onSuccess: tellGuard});
  };
  const admit = (id: string): void =>
    admission.mutate(id, {
      onSuccess: verdict => {
        if (!verdict.admit) return tellGuard(verdict);
        toast(t('lookup_admitted'));
        navigation.popTo('Scanner');
      },
    });
  const type = (text: string): void => {
    // A reader types into whatever field has the focus.
    const code = badgeCodeIn([text]);
    if (code) return scanFromReader(code);
    setQuery(text);
    search.reset();
    admission.reset();
  };

  return (
    <Screen
      header={<PageHeader title={t('lookup_title')} description={found ? undefined : t('lookup_description')} onBack={navigation.goBack} />}
      footer={
        <>
          <Problem text={admission.error ? errorText(admission.error) : undefined} />
          {found?.admit ? (
            <Button label={t('lookup_admit')} icon="log-in" busy={admission.isPending} onPress={() => admit(found.id)} />
          ) : (
            <Button label={t('lookup_find')} icon="search" busy={search.isPending} disabled={query.trim() === ''} onPress={find} />
          )}
        </>
      }
    >
      <LineInput
        testID="lookup-query"
        label={t('lookup_query')}
        value={query}
        problem={search.error ? errorText(search.error) : undefined}
        autoFocus
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        inputMode="email"
        returnKeyType="search"
        maxLength={254}
        onChangeText={type}
        onSubmitEditing={find}
      />
      {found && <Found verdict={found} />}
    </Screen>
  );
}
