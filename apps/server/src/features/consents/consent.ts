import {PRIVACY_NOTICE_VERSION, type Language} from '@badge/contract';
import {and, eq, isNull, type SQL} from 'drizzle-orm';
import {consents} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services, Writer} from '../../ports/services';

const isStanding = (userId: string): SQL | undefined => and(eq(consents.userId, userId), isNull(consents.withdrawnAt));

/** A verification needs consent to today's notice. */
export const hasConsent = async ({db}: Services, userId: string): Promise<boolean> =>
  (await db.$count(consents, and(isStanding(userId), eq(consents.noticeVersion, PRIVACY_NOTICE_VERSION)))) > 0;

/** Consent to an earlier notice counts here too, until it is withdrawn. */
export const hasAnyConsent = async ({db}: Writer, userId: string): Promise<boolean> => (await db.$count(consents, isStanding(userId))) > 0;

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
  void (await db.update(consents).set({withdrawnAt: clock.now()}).where(isStanding(holder.id)));
