import type {RosterChanges} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ScrollView} from 'react-native';
import {Small, Strong} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {formatDate} from '../../localization/format';

/** Keeps a left-to-right value whole in an Arabic sentence. */
const isolated = (text: string): string => `\u2068${text}\u2069`;

export const listExamples = ({count, examples}: RosterChanges['added']): string =>
  [...examples, ...(count > examples.length ? ['…'] : [])].join(', ');

export function ChangeCounts({changes}: {changes: RosterChanges}): ReactElement {
  const {t} = useTranslation();
  const kinds = ['added', 'changed', 'dropped'] as const;
  const optional = ['ended', 'rolesCorrected', 'mismatches'] as const;
  return (
    <>
      <FactPanel
        grid
        facts={[
          {label: t('roster_students'), value: String(changes.listed.students)},
          {label: t('role_staff'), value: String(changes.listed.staff)},
          ...kinds.map(kind => ({
            label: t(`roster_${kind}`),
            value: String(changes[kind].count),
            marked: kind === 'dropped' && changes.dropped.count > 0,
          })),
          {label: t('year_renewed'), value: String(changes.renewed)},
          ...optional.map(kind => ({label: t(`roster_${kind}`), value: changes[kind] ? String(changes[kind]) : undefined, marked: true})),
          {label: t('year_end'), value: formatDate(changes.yearEnd)},
        ]}
      />
      {kinds
        .filter(kind => changes[kind].count > 0)
        .map(kind => (
          <Small key={kind} tone="muted">{`${t(`roster_${kind}`)} · ${isolated(listExamples(changes[kind]))}`}</Small>
        ))}
    </>
  );
}

export function FaultyLines({changes: {faultyCount, faultyLines}}: {changes: RosterChanges}): ReactElement | null {
  const {t} = useTranslation();
  if (faultyCount === 0) return null;
  return (
    <>
      <Strong tone="warning">{t('roster_faulty', {total: faultyCount})}</Strong>
      <ScrollView nestedScrollEnabled style={{maxHeight: 240, flexGrow: 0}}>
        {faultyLines.map(({line, fault, value}) => (
          <Small key={line} selectable>
            {[t('roster_line', {line}), t(`roster_fault_${fault}`), value && isolated(value)].filter(Boolean).join(' · ')}
          </Small>
        ))}
        {faultyCount > faultyLines.length && <Small>…</Small>}
      </ScrollView>
    </>
  );
}
