import type {AuditAction, AuditEntry} from '@badge/contract';
import {useTranslation} from 'react-i18next';
import {Small} from '../../components/text/Text';
import {type TableColumn, TwoLines} from '../../components/views/Table';
import {formatDateTime} from '../../localization/format';

/** An entry of these kinds that names no holder is of an account that was deleted. */
const concernsHolder = (action: AuditAction): boolean => /^(case|picture|portrait|badge|holder|address)_/.test(action);

export const useLogColumns = (): TableColumn<AuditEntry>[] => {
  const {t} = useTranslation();
  const actorOf = ({reviewer}: AuditEntry): string => (reviewer === 'server' || reviewer === 'command' ? t(`audit_by_${reviewer}`) : reviewer);
  return [
    {title: t('audit_action'), share: 3, cell: ({action}) => t(`audit_${action}`)},
    {title: t('holder'), share: 3, cell: ({action, holder}) => holder ?? (concernsHolder(action) && t('audit_deleted_account'))},
    {title: t('desk_reason'), share: 3, cell: ({reason, scope}) => (reason ?? scope) && <TwoLines first={reason} second={scope} />},
    {title: t('audit_actor'), share: 2.5, cell: entry => <Small tone="muted">{actorOf(entry)}</Small>},
    {title: t('booking_date'), share: 2.5, cell: ({localAt}) => <Small tone="muted">{formatDateTime(localAt)}</Small>},
  ];
};
