import {adminApi} from '@badge/contract';
import {type ReactElement, useRef, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Gutter} from '../../components/containers/Layout';
import {ClockField} from '../../components/fields/ClockField';
import {ProgressBar} from '../../components/indicators/ProgressBar';
import {Heading, Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {QueryView} from '../../components/views/QueryView';
import {LONG_CALL} from '../../hooks/useAdmin';
import {useDeskChange} from '../../hooks/useDesk';
import {ChangeDialog} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';
import {sizes} from '../../styles/theme';
import {listExamples} from './Changes';
import {usePreview} from './usePreview';

/** Closing the dialog stops the erasure after the batch that is under way. */
function EraseDialog({before, total, onClose, onEnded}: {before: string; total: number; onClose: () => void; onEnded: () => unknown}): ReactElement {
  const {t} = useTranslation();
  const [left, setLeft] = useState(total);
  const stopped = useRef(false);
  const erase = async (): Promise<void> => {
    let expected = left;
    while (expected > 0 && !stopped.current) {
      expected = (await call(adminApi.eraseLapsedAccounts, {body: {before, expected}, ...LONG_CALL})).left;
      setLeft(expected);
    }
  };
  const change = useDeskChange(() => erase().finally(onEnded), t('audit_accounts_erased'));
  const close = (): void => {
    stopped.current = true;
    onClose();
  };
  return (
    <ChangeDialog
      visible
      danger
      title={t('erasure_confirm')}
      message={t('erasure_confirm_text', {total: left})}
      confirmLabel={t('confirm')}
      change={change}
      onClose={close}
    >
      {change.isPending && <ProgressBar label={t('erasure')} share={1 - left / total} />}
    </ChangeDialog>
  );
}

export function Erasure(): ReactElement {
  const {t} = useTranslation();
  const [before, setBefore] = useState('');
  const [total, setTotal] = useState<number>();
  const preview = usePreview('erasure', before ? {before} : undefined, signal => call(adminApi.lapsedAccounts, {query: {before}, signal}));
  return (
    <Gutter style={{maxWidth: 1.4 * sizes.column}}>
      <Small tone="muted">{t('erasure_text')}</Small>
      <ClockField mode="date" label={t('erasure_before')} value={before} onChange={setBefore} />
      {before !== '' && (
        <QueryView query={preview}>
          {lapsed => (
            <>
              <Heading role="heading">{t('preview_title')}</Heading>
              <FactPanel facts={[{label: t('erasure_count'), value: String(lapsed.count), marked: lapsed.count > 0}]} />
              <Small tone="muted">{listExamples(lapsed)}</Small>
              <Button kind="danger" label={t('erasure_confirm')} disabled={lapsed.count === 0} onPress={() => setTotal(lapsed.count)} />
            </>
          )}
        </QueryView>
      )}
      {total !== undefined && <EraseDialog before={before} total={total} onClose={() => setTotal(undefined)} onEnded={preview.refetch} />}
    </Gutter>
  );
}
