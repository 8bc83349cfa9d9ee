/** The institution's part of the privacy notice. A copy stays on the phone, so that the notice can be read with no network. */
import {privacyApi, type Reply} from '@badge/contract';
import {queryOptions} from '@tanstack/react-query';
import {call} from '../api/client';
import {accountValue} from '../storage/values';

export type Notice = Reply<typeof privacyApi.notice>;

const savedNotice = accountValue('notice', privacyApi.notice.reply);

const fetchNotice = async ({signal}: {signal: AbortSignal}): Promise<Notice> => {
  const notice = await call(privacyApi.notice, {signal});
  // A phone with no room left still shows the notice while it is online.
  savedNotice.write(notice).catch(() => undefined);
  return notice;
};

export const noticeQuery = queryOptions({queryKey: ['privacyNotice'], queryFn: fetchNotice});

export const savedNoticeQuery = queryOptions({queryKey: ['savedNotice'], queryFn: savedNotice.read, networkMode: 'always', gcTime: 0});
