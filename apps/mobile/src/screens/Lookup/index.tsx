import {type Lookup as LookupReply, scanApi, type Verdict, verdictKind} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import {PageHeader} from '../../components/bars/PageHeader';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Column} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {TapShield} from '../../components/containers/TapShield';
import {badgeCodeIn} from '../../components/fields/ReaderInput/burst';
import {LineInput} from '../../components/fields/TextField';
import {toast} from '../../components/messages/Toast';
import {Problem} from '../../components/text/Problem';
import {Small} from '../../components/text/Text';
import {useGuardNavigation, useReaderScan} from '../../hooks/useGuard';
import {errorText} from '../../localization/errorText';
import {useScanning} from '../../providers/Scanning';
import {call} from '../../services/api/client';
import {announce} from '../../services/device/announce';
import {newId} from '../../services/device/crypto';
import {playCue} from '../../services/sound/cues';
import {sizes} from '../../styles/theme';
import {isTransient} from '../../utils/CallError';
import {VerdictCard} from '../shared/Guard/VerdictCard';
import {LOOKS, spokenVerdict, wordingOf} from '../shared/Guard/wording';

const tellGuard = (verdict: Verdict, muted: boolean): void => {
  const kind = verdictKind(verdict);
  playCue(kind, {muted});
  announce(spokenVerdict({kind, verdict}));
};

function Search({onFound}: {onFound: (found: LookupReply) => void}): ReactElement {
  const {t} = useTranslation();
  const navigation = useGuardNavigation();
  const {post, muted} = useScanning();
  const scanFromReader = useReaderScan();
  const [query, setQuery] = useState('');
  // A search keeps its id until it is answered, so that a retry after a lost reply tells the holder nothing more.
  const [requestId, setRequestId] = useState(newId);

  const search = useMutation({
    mutationFn: () => call(scanApi.lookUp, {body: {query, zone: post, requestId}}),
    onError: error => isTransient(error) || setRequestId(newId()),
  });
  const show = (found: LookupReply): void => {
    tellGuard(found, muted);
    onFound(found);
  };
  const find = (): void => {
    if (query.trim() !== '' && !search.isPending) search.mutate(undefined, {onSuccess: show});
  };
  const type = (text: string): void => {
    // On a phone, only the field that has the focus hears a reader.
    const code = badgeCodeIn([text]);
    if (code) return scanFromReader(code);
    setQuery(text);
    setRequestId(newId());
    search.reset();
  };

  return (
    <Screen
      header={<PageHeader title={t('lookup_title')} description={t('lookup_description')} onBack={navigation.goBack} />}
      footer={<Button label={t('lookup_find')} icon="search" busy={search.isPending} disabled={query.trim() === ''} onPress={find} />}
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
        blurOnSubmit={false}
        maxLength={254}
        onChangeText={type}
        onSubmitEditing={find}
      />
    </Screen>
  );
}

/** It has no field, so that a reader's scan reaches the scanner, and this verdict does not stay for the next person. */
function Found({found, onSearchAgain}: {found: LookupReply; onSearchAgain: () => void}): ReactElement {
  const {t} = useTranslation();
  const navigation = useGuardNavigation();
  const {muted} = useScanning();
  const short = useWindowDimensions().height < sizes.shortScreen;
  const admission = useMutation({mutationFn: () => call(scanApi.admit, {params: {id: found.id}})});

  // A refusal at the moment of admitting replaces what the search found.
  const verdict = {...found, ...admission.data};
  const answer = {kind: verdictKind(verdict), verdict};
  const afterAdmission = (result: Verdict): void => {
    if (!result.admit) return tellGuard(result, muted);
    toast(t('lookup_admitted'));
    navigation.popTo('Scanner');
  };
  const admit = (): void => admission.mutate(undefined, {onSuccess: afterAdmission});

  return (
    <Screen
      header={<PageHeader title={t('lookup_title')} onBack={navigation.goBack} />}
      footer={
        <Column $gap={8}>
          <Problem text={admission.error ? errorText(admission.error) : undefined} />
          <ButtonRow>
            <Button kind="outlined" label={t('lookup_find')} icon="search" onPress={onSearchAgain} />
            {verdict.admit && <Button label={t('lookup_admit')} icon="log-in" busy={admission.isPending} onPress={admit} />}
          </ButtonRow>
          <TapShield />
        </Column>
      }
    >
      <VerdictCard answer={answer} portraitSize={short ? 150 : 240}>
        <Small center tone={LOOKS[answer.kind].tone}>
          {wordingOf(answer).advice}
        </Small>
      </VerdictCard>
    </Screen>
  );
}

/** For a holder whose phone is dead or forgotten. */
export function Lookup(): ReactElement {
  const [found, setFound] = useState<LookupReply>();
  return found ? <Found found={found} onSearchAgain={() => setFound(undefined)} /> : <Search onFound={setFound} />;
}
