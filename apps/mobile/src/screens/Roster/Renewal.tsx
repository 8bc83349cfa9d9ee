import {adminApi} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Gutter} from '../../components/containers/Layout';
import {Checkbox} from '../../components/fields/Checkbox';
import {ClockField} from '../../components/fields/ClockField';
import {Heading, Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {QueryView} from '../../components/views/QueryView';
import {LONG_CALL, useInstitution} from '../../hooks/useAdmin';
import {useDeskChange} from '../../hooks/useDesk';
import {formatDate} from '../../localization/format';
import {ChangeDialog} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';
import {sizes} from '../../styles/theme';
import {usePreview} from './usePreview';

const NOTHING_CHOSEN = {yearEnd: '', renewAll: false};

export function Renewal(): ReactElement {
  const {t} = useTranslation();
  const current = useInstitution().data?.yearEnd;
  const [chosen, setChosen] = useState(NOTHING_CHOSEN);
  const [confirming, setConfirming] = useState(false);
  const preview = usePreview('renewal', chosen.yearEnd ? chosen : undefined, signal =>
    call(adminApi.renewYear, {body: {...chosen, dryRun: true}, signal, ...LONG_CALL}),
  );
  const change = useDeskChange(async () => {
    await call(adminApi.renewYear, {body: {...chosen, dryRun: false}, ...LONG_CALL});
    setChosen(NOTHING_CHOSEN);
    setConfirming(false);
  }, t('setup_saved'));
  return (
    <Gutter style={{maxWidth: 1.4 * sizes.column}}>
      {current && <FactPanel facts={[{label: t('year_end'), value: formatDate(current)}]} />}
      <Small tone="muted">{t('year_text')}</Small>
      <ClockField mode="date" label={t('year_new_end')} value={chosen.yearEnd} onChange={yearEnd => setChosen({...chosen, yearEnd})} />
      <Checkbox label={t('year_renew_all')} checked={chosen.renewAll} onChange={renewAll => setChosen({...chosen, renewAll})} />
      {chosen.yearEnd !== '' && (
        <QueryView query={preview}>
          {counts => (
            <>
              <Heading role="heading">{t('preview_title')}</Heading>
              <FactPanel
                grid
                facts={[
                  ...(['renewed', 'needCode', 'notRenewed'] as const).map(kind => ({label: t(`year_${kind}`), value: String(counts[kind])})),
                  {label: t('roster_shortened'), value: counts.shortened ? String(counts.shortened) : undefined, marked: true},
                ]}
              />
              <Button label={t('year_confirm')} onPress={() => setConfirming(true)} />
            </>
          )}
        </QueryView>
      )}
      {confirming && (
        <ChangeDialog
          visible
          title={t('year_confirm')}
          message={`${t('year_new_end')} · ${formatDate(chosen.yearEnd)}`}
          confirmLabel={t('confirm')}
          change={change}
          onClose={() => setConfirming(false)}
        />
      )}
    </Gutter>
  );
}
