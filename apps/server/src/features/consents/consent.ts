import {PRIVACY_NOTICE_VERSION, type Language} from '@badge/contract';
import {and, eq, isNull} from 'drizzle-orm';
import {consents} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';

/** Only consent to today's notice counts. */
export const hasConsent = async ({db}: Services, userId: string): Promise<boolean> =>
  (await db.$count(consents, and(eq(consents.userId, userId), eq(consents.noticeVersion, PRIVACY_NOTICE_VERSION), isNull(consents.withdrawnAt)))) > 0;

export const requireConsent = async (services: Services, userId: string): Promise<void> => {
  if (!(await hasConsent(services, userId))) throw new Refusal(409, 'consent_required', 'Verification needs consent: POST /kyc/consent.');
};

export const giveConsent = (services: Services, userId: string, language?: Language): Promise<void> =>
  withHolder(services, userId, async tx => {
    if (await hasConsent(tx, userId)) return;
    const consent = {userId, noticeVersion: PRIVACY_NOTICE_VERSION, language: language ?? tx.holder.language, givenAt: tx.clock.now()};
    await withinDailyCap(tx, userId, 'consents', async () => tx.db.insert(consents).values(consent));
  });

export const markConsentWithdrawn = async ({db, clock, holder}: LockedHolder): Promise<void> =>
  void (await db
    .update(consents)
    .set({withdrawnAt: clock.now()})
    .where(and(eq(consents.userId, holder.id), isNull(consents.withdrawnAt))));
