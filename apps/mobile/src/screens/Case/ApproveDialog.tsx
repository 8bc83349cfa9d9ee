import type {OpenedCase, reviewApi, Sent, TypedDocument} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Portrait} from '../../components/assets/Portrait';
import {Fill, Row} from '../../components/containers/Layout';
import {Checkbox} from '../../components/fields/Checkbox';
import {Banner} from '../../components/messages/Banner';
import {useOtherAccounts} from '../../hooks/useCase';
import type {DeskChange} from '../../hooks/useDesk';
import {useDocumentPicture} from '../../hooks/useDocumentPicture';
import {ChangeFrame, sendChange} from '../../modals/ChangeDialog';
import {DocumentFacts} from './Fields';

export type ApprovalBody = NonNullable<Sent<typeof reviewApi.approve>['body']>;

interface ApproveDialogProps {
  opened: OpenedCase;
  fields: TypedDocument;
  /** The portrait that the reviewer has just taken. */
  takenPortraitId?: string;
  change: DeskChange<ApprovalBody>;
  onClose: () => void;
}

/** Another holder's badge is revoked only when the reviewer ticks the box with that holder's name. */
export function ApproveDialog({opened, fields, takenPortraitId, ...dialog}: ApproveDialogProps): ReactElement {
  const {t} = useTranslation();
  const {userId, caseId, status, request} = opened;
  const sameNumber = useOtherAccounts(userId, status === 'revoked' ? null : fields).data ?? [];
  const others = sameNumber.filter(other => other.status !== 'revoked');
  const [replaces, setReplaces] = useState<string[]>([]);
  const portraitId = (request && opened.portraitId) ?? undefined;
  const portrait = useDocumentPicture(portraitId).data;
  const [confirmedId, setConfirmedId] = useState(takenPortraitId);
  const portraitConfirmed = portraitId !== undefined && portraitId === confirmedId;

  const replacing = others.length > 0;
  const agreed = others.every(other => replaces.includes(other.userId));
  return (
    <ChangeFrame
      {...dialog}
      visible
      danger={replacing}
      disabled={!agreed}
      focusConfirm={!replacing}
      title={t(replacing ? 'case_replace_title' : 'case_approve_title')}
      message={replacing ? undefined : t('case_approve_message')}
      confirmLabel={t(replacing ? 'desk_replace' : 'desk_approve')}
      onConfirm={() => sendChange(dialog, {caseId, fields, replaces, portraitId: portraitConfirmed ? portraitId : undefined})}
    >
      {replacing && <Banner tone="warning" text={t('case_replace_message')} />}
      {others.map(({userId: otherId, name, email}) => (
        <Checkbox
          key={otherId}
          label={t('case_replace_agree', {name, email})}
          checked={replaces.includes(otherId)}
          onChange={checked => setReplaces(checked ? [...replaces, otherId] : replaces.filter(id => id !== otherId))}
        />
      ))}
      {portraitId && (
        <Row>
          <Portrait uri={portrait} label={t('picture_new_portrait')} size={96} />
          <Fill>
            <Checkbox
              label={t('case_portrait_agree')}
              checked={portraitConfirmed}
              onChange={checked => setConfirmedId(checked ? portraitId : undefined)}
            />
          </Fill>
        </Row>
      )}
      <DocumentFacts fields={fields} />
    </ChangeFrame>
  );
}
