import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ActivityIndicator} from 'react-native';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Row} from '../../components/containers/Layout';
import {Small} from '../../components/text/Text';
import {useOnline} from '../../hooks/useOnline';
import type {Scan, ScanAnswer} from '../../machines/scanner/scan';
import {colors} from '../../styles/theme';
import {wordingOf} from '../shared/Guard/wording';

const Chip = styled(Row).attrs({$gap: 8})`
  align-self: center;
  max-width: 100%;
  padding: 10px 16px;
  border-radius: 22px;
  border: 1px solid ${colors.divider};
  background-color: ${colors.screen};
`;

const Words = styled(Small)`
  flex-shrink: 1;
`;

/** One line between verdicts. The last scan is recalled without its colour, which could pass for the next person's. */
export function Progress({wait, last}: {wait: Scan['wait']; last?: ScanAnswer}): ReactElement | null {
  const {t} = useTranslation();
  const online = useOnline();
  if (wait)
    return (
      <Chip role="status" aria-live="polite">
        <ActivityIndicator aria-hidden color={colors.orange} />
        <Words>{t(`scan_${wait}`)}</Words>
      </Chip>
    );
  if (!online)
    return (
      <Chip role="status" aria-live="polite">
        <Icon name="wifi-off" size={18} color={colors.warning} />
        <Words>{t('scan_offline')}</Words>
      </Chip>
    );
  if (!last) return null;
  const {word, reason, holder} = wordingOf(last);
  return (
    <Chip>
      <Icon name="clock" size={18} color={colors.muted} />
      <Words tone="muted">{t('scan_last', {summary: [holder?.name, reason ?? word].filter(Boolean).join(' · ')})}</Words>
    </Chip>
  );
}
