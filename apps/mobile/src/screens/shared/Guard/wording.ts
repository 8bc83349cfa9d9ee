import type {ScannedHolder, Verdict, VerdictKind} from '@badge/contract';
import type {IconName} from '../../../components/assets/Icon';
import {errorText} from '../../../localization/errorText';
import {i18n} from '../../../localization/i18n';
import type {ScanAnswer} from '../../../machines/scanner/scan';
import {colors} from '../../../styles/theme';
import {errorCode} from '../../../utils/CallError';

export interface VerdictLook {
  fill: string;
  tone: 'text' | 'ink';
  icon: IconName;
}

export const LOOKS: Record<VerdictKind, VerdictLook> = {
  valid: {fill: colors.successFill, tone: 'text', icon: 'check'},
  warning: {fill: colors.warning, tone: 'ink', icon: 'alert-triangle'},
  refused: {fill: colors.refusedFill, tone: 'text', icon: 'x'},
  unverified: {fill: colors.neutralFill, tone: 'text', icon: 'cloud-off'},
};

/** Why a scan was refused, in two or three words. */
export const refusalText = ({result, denied, detail = 'suspended'}: Pick<Verdict, 'result' | 'detail' | 'denied'>): string =>
  i18n.t(result === 'suspended' ? `badge_${detail}` : `scan_${denied ?? result}`);

interface Wording {
  word: string;
  reason?: string;
  advice: string;
  holder?: ScannedHolder;
}

export const wordingOf = (answer: ScanAnswer): Wording => {
  const {t} = i18n;
  if (answer.kind === 'unverified') {
    if (errorCode(answer.error) === 'network') return {word: t('scan_offline'), advice: t('scan_unverified_advice')};
    return {word: t('scan_unverified'), advice: `${errorText(answer.error)}\n${t('scan_unverified_advice')}`};
  }
  const {result, denied, previous, holder} = answer.verdict;
  const advice = t(`scan_${denied ?? result}_advice`);
  if (answer.kind === 'refused') return {word: t('scan_refused'), reason: refusalText(answer.verdict), advice, holder};
  if (previous) return {word: t('scan_repeat'), advice: `${t('scan_repeat_advice', {seconds: previous.secondsAgo})}\n${previous.place}`, holder};
  return {word: t('scan_valid'), advice, holder};
};

/** The roster's number and unit, where there are any. */
export const rosterLine = ({number, unit}: ScannedHolder): string => [number, unit].filter(Boolean).join(' · ');

/** For a screen reader. The verdict comes first, because the guard acts on it. */
export const spokenVerdict = (answer: ScanAnswer): string => {
  const {word, reason, holder, advice} = wordingOf(answer);
  return [word, reason, holder?.name, holder && i18n.t(`role_${holder.role}`), advice].filter(Boolean).join('. ');
};
