import {adminApi, digitsOf, HOLDER_ROLES, type Sent, zoneRuleSchema, type ZoneSummary} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useController, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import * as z from 'zod';
import {Button} from '../../components/buttons/Button';
import {Column} from '../../components/containers/Layout';
import {Checkbox} from '../../components/fields/Checkbox';
import {TextField} from '../../components/fields/TextField';
import {Small} from '../../components/text/Text';
import {useZones} from '../../hooks/useAdmin';
import {DESK, useDeskChange} from '../../hooks/useDesk';
import {i18n} from '../../localization/i18n';
import {ChangeFrame, sendChange} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';

/** A rule names roles, which are translated, and the roster's own units and groups. */
export const allowedLabel = (who: string): string => (who === 'student' || who === 'staff' ? i18n.t(`role_${who}`) : who);

const perDaySchema = z
  .string()
  .trim()
  .regex(/^\p{Nd}*$/u)
  .transform(typed => (typed ? Number(digitsOf(typed)) : null))
  .pipe(zoneRuleSchema.shape.perDay);

interface ZoneDialogProps {
  /** None for a new zone. */
  zone?: ZoneSummary;
  onRemove: () => void;
  onClose: () => void;
}

export function ZoneDialog({zone, onRemove, onClose}: ZoneDialogProps): ReactElement {
  const {t} = useTranslation();
  const taken = (useZones().data ?? []).map(({name}) => name.toLowerCase());
  const groups = useQuery({queryKey: [DESK, 'rosterGroups'], queryFn: ({signal}) => call(adminApi.rosterGroups, {signal})}).data ?? [];
  const change = useDeskChange((body: Sent<typeof adminApi.setZone>['body']) => call(adminApi.setZone, {body}), t('setup_saved'));
  // A new zone must not replace another's rule. After a lost reply, the zone of that name is this one.
  const isFree = (name: string): boolean => Boolean(zone) || name === change.variables?.name || !taken.includes(name.toLowerCase());
  const form = useForm({
    resolver: zodResolver(zoneRuleSchema.extend({name: zoneRuleSchema.shape.name.refine(isFree), perDay: perDaySchema})),
    defaultValues: {name: zone?.name ?? '', allow: zone?.allow ?? [], perDay: String(zone?.perDay ?? '')},
  });
  const {value: allow, onChange: setAllow} = useController({control: form.control, name: 'allow'}).field;
  // Only what was changed is sent, so that a page that is out of date undoes no colleague's rule.
  const {dirtyFields} = form.formState;
  const send = form.handleSubmit(rule =>
    sendChange({change, onClose}, {name: rule.name, ...(dirtyFields.allow && {allow: rule.allow}), ...(dirtyFields.perDay && {perDay: rule.perDay})}),
  );
  return (
    <ChangeFrame visible title={zone?.name ?? t('zone_add')} confirmLabel={t('save')} change={change} onClose={onClose} onConfirm={send}>
      {!zone && <TextField control={form.control} name="name" label={t('setup_name')} invalidText={t('error_name_in_use')} />}
      <TextField control={form.control} name="perDay" label={t('zone_per_day')} hint={t('zone_per_day_hint')} inputMode="numeric" />
      <Column $gap={0}>
        <Small tone="muted">{t('zone_allow_hint')}</Small>
        {[...new Set([...HOLDER_ROLES, ...(zone?.allow ?? []), ...groups])].map(who => (
          <Checkbox
            key={who}
            label={allowedLabel(who)}
            checked={allow.includes(who)}
            onChange={checked => setAllow(checked ? [...allow, who] : allow.filter(other => other !== who))}
          />
        ))}
      </Column>
      {zone && <Button kind="link" icon="trash-2" label={t('zone_remove')} onPress={onRemove} />}
    </ChangeFrame>
  );
}
