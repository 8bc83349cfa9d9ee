import {useQuery, type UseQueryResult} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {Column} from '../../../components/containers/Layout';
import {Small, Strong} from '../../../components/text/Text';
import {QueryView} from '../../../components/views/QueryView';
import {i18n, useLanguage} from '../../../localization/i18n';
import {type Notice, noticeQuery, savedNoticeQuery} from '../../../services/privacy/notice';

const SECTIONS = ['controller', 'purposes', 'data', 'record', 'entries', 'basis', 'recipients', 'retention', 'rights', 'contact', 'cndp'] as const;
type Section = (typeof SECTIONS)[number];

/** The server's notice, and until it arrives the copy on the phone. */
export const usePrivacyNotice = (): Pick<UseQueryResult<Notice>, 'data' | 'error' | 'fetchStatus' | 'refetch'> => {
  const saved = useQuery(savedNoticeQuery).data;
  const {data, error, fetchStatus, refetch} = useQuery(noticeQuery);
  return {data: data ?? saved ?? undefined, error, fetchStatus, refetch};
};

const wordingOf = (section: Section, notice: Notice, lng: string): string => {
  if (section === 'contact' && !notice.contact) return i18n.t('notice_contact_unset', {lng, controller: notice.controller});
  if (section === 'cndp' && !notice.cndpReference) return i18n.t('notice_cndp_unset', {lng});
  return i18n.t(`notice_${section}_text`, {lng, ...notice});
};

/** The notice that law 09-08 asks for. No native speaker has read the Tamazight, so it has the French beside it. */
export function PrivacyNotice(): ReactElement {
  const language = useLanguage();
  const languages = language === 'zgh' ? [language, 'fr'] : [language];
  return (
    <QueryView query={usePrivacyNotice()}>
      {notice => (
        <Column>
          {SECTIONS.map(section => (
            <Column key={section} $gap={2}>
              <Strong role="heading" tone="violet">
                {languages.map(lng => i18n.t(`notice_${section}`, {lng})).join(' · ')}
              </Strong>
              {[...new Set(languages.map(lng => wordingOf(section, notice, lng)))].map((wording, index) => (
                <Small key={wording} selectable tone={index ? 'muted' : 'text'}>
                  {wording}
                </Small>
              ))}
            </Column>
          ))}
        </Column>
      )}
    </QueryView>
  );
}
