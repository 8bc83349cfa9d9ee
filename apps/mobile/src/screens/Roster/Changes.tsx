import type {RosterChanges} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ScrollView} from 'react-native';
import {Small, Strong} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {formatDate} from '../../localization/format';

/** Keeps a left-to-right value whole in an Arabic sentence. */
export const isolated = (text: string): string => `\u2068${text}\u2069`;

export const listExamples = ({count, examples}: RosterChanges['added']): string =>
  [...examples, ...(count > examples.length ? ['…'] : [])].join(', ');

export function ChangeCounts({changes}: {changes: RosterChanges}): ReactElement {
  const {t} = useTranslation();
  const kinds = ['added', 'changed', 'dropped'] as const;
  const optional = ['shortened', 'ended', 'rolesCorrected', 'mismatches'] as const;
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

/** `lines` are the first of `total`. */
export function FaultList({title, total, lines}: {title: string; total: number; lines: string[]}): ReactElement | null {
  if (total === 0) return null;
  return (
    <>
      <Strong tone="warning">{title}</Strong>
      <ScrollView nestedScrollEnabled style={{maxHeight: 240, flexGrow: 0}}>
        {lines.map(line => (
          <Small key={line} selectable>
            {line}
          </Small>
        ))}
        {total > lines.length && <Small>…</Small>}
      </ScrollView>
    </>
  );
}

export function FaultyLines({changes: {faultyCount: total, faultyLines}}: {changes: RosterChanges}): ReactElement {
  const {t} = useTranslation();
  const lines = faultyLines.map(({line, fault, value}) =>
    [t('roster_line', {line}), t(`roster_fault_${fault}`), value && isolated(value)].filter(Boolean).join(' · '),
  );
  return <FaultList title={t('roster_faulty', {total})} total={total} lines={lines} />;
}
