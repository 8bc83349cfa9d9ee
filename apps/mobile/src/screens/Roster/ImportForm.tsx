import {
  adminApi,
  HOLDER_ROLES,
  IMPORT_STEPS,
  ROSTER_ENCODINGS,
  type RosterChanges,
  type RosterOptions,
  type RosterReply,
  type RosterWarning,
} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Panes} from '../../components/containers/Panes';
import {Checkbox} from '../../components/fields/Checkbox';
import {ClockField} from '../../components/fields/ClockField';
import {Picker} from '../../components/fields/Picker';
import {LineInput} from '../../components/fields/TextField';
import {ProgressBar} from '../../components/indicators/ProgressBar';
import {Banner} from '../../components/messages/Banner';
import {Heading} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import {LONG_CALL} from '../../hooks/useAdmin';
import {useDeskChange} from '../../hooks/useDesk';
import {formatDate} from '../../localization/format';
import {ChangeDialog} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';
import {useWideWindow} from '../../styles/useWideWindow';
import {CallError} from '../../utils/CallError';
import {ChangeCounts, FaultyLines} from './Changes';
import {Columns} from './Columns';
import {usePreview} from './usePreview';

type Choices = Omit<RosterOptions, 'dryRun' | 'accepted'>;

interface ImportFormProps {
  file: string;
  yearEnd: string;
  onDone: (changes: RosterChanges) => void;
}

export function ImportForm({file, yearEnd, onDone}: ImportFormProps): ReactElement {
  const {t} = useTranslation();
  const wide = useWideWindow();
  const [choices, setChoices] = useState<Choices>({validUntil: yearEnd});
  const [accepted, setAccepted] = useState<RosterWarning[]>([]);
  // They stay on the page while the next preview is on its way.
  const [{columns, sheets}, setLayout] = useState<Pick<RosterReply, 'columns' | 'sheets'>>({columns: []});
  const [confirming, setConfirming] = useState(false);
  const [progress, setProgress] = useState(0);
  // A preview is a whole import, so the unit is taken when its field is left, and not at each letter.
  const [typedUnit, setTypedUnit] = useState('');
  const unit = typedUnit.trim() || undefined;
  const isTypingUnit = unit !== choices.unit;
  const choose = (changed: Partial<Choices>): void => {
    setChoices({...choices, ...changed});
    setAccepted([]);
  };
  const request = (rest: Pick<RosterOptions, 'dryRun' | 'accepted'>): {form: {options: string}; file: string} => ({
    form: {options: JSON.stringify({...choices, ...rest})},
    file,
    ...LONG_CALL,
  });

  const preview = usePreview(file, choices.validUntil ? choices : undefined, async signal => {
    const reply = await call(adminApi.importRoster, {...request({dryRun: true}), signal});
    setLayout(earlier => ({...earlier, ...reply}));
    return reply;
  });
  const change = useDeskChange(async () => {
    setProgress(0);
    const {changes} = await call(adminApi.importRoster, {
      ...request({dryRun: false, accepted}),
      onReplyBytes: bytes => setProgress(bytes / IMPORT_STEPS),
    });
    if (changes?.applied) return onDone(changes);
    // A colleague's import has raised a warning that the preview did not have.
    void preview.refetch();
    throw new CallError('out_of_date', 409);
  }, t('roster_imported'));

  const showChanges = (changes: RosterChanges): ReactElement => (
    <>
      <Heading role="heading">{t('preview_title')}</Heading>
      <ChangeCounts changes={changes} />
      {changes.unreadableCells > 0 && <Banner tone="warning" text={t('roster_problem_wrong_encoding')} />}
      <FaultyLines changes={changes} />
      {changes.warnings.map(warning => (
        <Checkbox
          key={warning}
          label={t(`roster_accept_${warning}`)}
          checked={accepted.includes(warning)}
          onChange={checked => setAccepted(checked ? [...accepted, warning] : accepted.filter(other => other !== warning))}
        />
      ))}
      <Button
        label={t('roster_confirm')}
        disabled={
          isTypingUnit || changes.listed.students + changes.listed.staff === 0 || changes.warnings.some(warning => !accepted.includes(warning))
        }
        onPress={() => setConfirming(true)}
      />
    </>
  );
  const main = choices.validUntil !== '' && (
    <QueryView query={preview}>
      {({changes, problem}) => (changes ? showChanges(changes) : problem && <Banner tone="danger" text={t(`roster_problem_${problem}`)} />)}
    </QueryView>
  );
  const roles = [{value: '', label: t('roster_role_from_file')} as const, ...HOLDER_ROLES.map(value => ({value, label: t(`role_${value}`)}))];
  const encodings = [{value: '', label: 'UTF-8'} as const, ...ROSTER_ENCODINGS.map(value => ({value, label: t(`roster_encoding_${value}`)}))];
  const side = (
    <>
      <ClockField mode="date" label={t('roster_valid_until')} value={choices.validUntil} onChange={validUntil => choose({validUntil})} />
      {sheets && (
        <Picker
          label={t('roster_sheet')}
          choices={sheets.map(value => ({value, label: value}))}
          value={choices.sheet}
          onChange={sheet => choose({sheet, columns: undefined})}
        />
      )}
      <Picker label={t('role')} choices={roles} value={choices.role ?? ''} onChange={role => choose({role: role || undefined})} />
      <LineInput
        label={t('holder_unit')}
        hint={t('roster_unit_hint')}
        maxLength={200}
        value={typedUnit}
        onChangeText={setTypedUnit}
        onBlur={() => isTypingUnit && choose({unit})}
      />
      <Picker
        label={t('roster_encoding')}
        choices={encodings}
        value={choices.encoding ?? ''}
        onChange={encoding => choose({encoding: encoding || undefined})}
      />
      <Checkbox label={t('roster_end_leavers')} checked={Boolean(choices.endLeavers)} onChange={endLeavers => choose({endLeavers})} />
    </>
  );
  return (
    <>
      <Columns found={columns} corrected={choices.columns} onChange={corrected => choose({columns: corrected})} />
      {/* On a phone the choices come before the button that confirms them. */}
      {wide ? <Panes main={main} side={side} /> : <Panes main={side} side={main} />}
      {confirming && (
        <ChangeDialog
          visible
          title={t('roster_confirm')}
          message={t('roster_confirm_text', {date: formatDate(choices.validUntil)})}
          confirmLabel={t('confirm')}
          change={change}
          onClose={() => change.isPending || setConfirming(false)}
        >
          {change.isPending && <ProgressBar label={t('roster_import')} share={progress} />}
        </ChangeDialog>
      )}
    </>
  );
}
