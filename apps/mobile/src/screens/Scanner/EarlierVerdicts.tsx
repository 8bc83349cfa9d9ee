import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Portrait} from '../../components/assets/Portrait';
import {Fill, Row} from '../../components/containers/Layout';
import {Caption, Strong} from '../../components/text/Text';
import type {AnsweredScan} from '../../machines/scanner/scan';
import {colors} from '../../styles/theme';
import {LOOKS, spokenVerdict, type VerdictLook, wordingOf} from '../shared/Guard/wording';

/** Green is only ever for the last presenter. */
const EARLIER_VALID: VerdictLook = {...LOOKS.valid, fill: colors.panel};
/** With more cards than this, each keeps only its colour, icon and portrait. */
const MOST_WITH_WORDS = 2;

const Strip = styled(Row).attrs({$gap: 6})`
  flex-wrap: wrap;
  align-items: stretch;
  justify-content: center;
  padding: 6px;
  background-color: ${colors.screen};
`;

const Card = styled(Row).attrs({$gap: 8})<{$fill: string}>`
  min-height: 60px;
  max-width: 420px;
  padding: 6px;
  border-radius: 12px;
  background-color: ${({$fill}) => $fill};
`;

function EarlierVerdict({scan: {answer}, withWords}: {scan: AnsweredScan; withWords: boolean}): ReactElement {
  const {t} = useTranslation();
  const {fill, tone, icon} = answer.kind === 'valid' ? EARLIER_VALID : LOOKS[answer.kind];
  const {word, reason, holder} = wordingOf(answer);
  return (
    <Card testID={`earlier-${answer.kind}`} accessible role="group" aria-label={spokenVerdict(answer)} $fill={fill} style={withWords && {flex: 1}}>
      {holder && <Portrait uri={holder.portrait} label={t('portrait')} size={56} />}
      {!(holder && withWords) && <Icon name={icon} color={colors[tone]} />}
      {withWords && (
        <Fill>
          <Caption tone={tone}>{t('scan_earlier')}</Caption>
          <Strong tone={tone}>{reason ?? word}</Strong>
          {holder && <Caption tone={tone}>{holder.name}</Caption>}
        </Fill>
      )}
    </Card>
  );
}

/** The verdicts of the people before the last presenter, so that a fast queue or a slow network hides no refusal. */
export function EarlierVerdicts({scans}: {scans: AnsweredScan[]}): ReactElement | null {
  if (scans.length === 0) return null;
  return (
    <Strip>
      {scans.map(scan => (
        <EarlierVerdict key={scan.scanId} scan={scan} withWords={scans.length <= MOST_WITH_WORDS} />
      ))}
    </Strip>
  );
}
