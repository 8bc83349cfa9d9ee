import {badgeApi, readableCardColor, windowAt, WINDOWS_PER_BATCH, type HolderRole} from '@badge/contract';
import {and, eq, getTableColumns, isNotNull} from 'drizzle-orm';
import {badges, documents, institutions, rosterEntries, sessions, users} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import type {Routes} from '../../http/router';
import {thumbnailUri} from '../../pictures/dataUri';
import {addDays, campusDate} from '../../time/campus';
import {isLineOf} from '../institutions';
import {mayRenewByCode, RENEWAL_DAYS} from './renewalByCode';
import {signBadgeCode} from './signing';
import {standingOf} from './standing';

export const badgeRoutes: Routes = (router, {db, clock, keys}) => {
  router.answer(badgeApi.badge, async ({caller}) => {
    const today = campusDate(clock.now());
    const [badge] = await db
      .select({
        ...getTableColumns(badges),
        name: users.name,
        role: users.role,
        kycStatus: users.kycStatus,
        institution: institutions.name,
        color: institutions.color,
        logo: institutions.logo,
        institutionActive: institutions.active,
        number: rosterEntries.number,
        unit: rosterEntries.unit,
        mayRenew: mayRenewByCode(today),
        thumbnail: documents.thumbnail,
      })
      .from(badges)
      .innerJoin(users, eq(users.id, badges.userId))
      .innerJoin(institutions, eq(institutions.id, users.institutionId))
      .leftJoin(rosterEntries, isLineOf(users))
      .leftJoin(documents, eq(documents.id, badges.portraitId))
      .where(eq(badges.userId, caller.id));
    if (!badge) throw notFound('badge');
    return {
      ...badge,
      role: badge.role as HolderRole,
      color: badge.color && readableCardColor(badge.color),
      status: standingOf(badge, today),
      renewBy: badge.mayRenew ? addDays(badge.validUntil, RENEWAL_DAYS) : null,
      issuedAt: badge.issuedAt?.toISOString() ?? null,
      portrait: thumbnailUri(keys, badge.thumbnail),
    };
  });

  router.answer(badgeApi.windows, async ({caller}) => {
    // Read with the session, so that a phone that has just been replaced cannot get the new phone's codes.
    const [badge] = await db
      .select({id: badges.id, keyVersion: badges.keyVersion})
      .from(badges)
      .innerJoin(sessions, eq(sessions.userId, badges.userId))
      .where(and(eq(sessions.tokenHash, caller.tokenHash), isNotNull(badges.issuedAt)));
    if (!badge) throw new Refusal(409, 'badge_not_issued', 'The badge needs an approved verification and a portrait.');

    const now = clock.now();
    const windows = Array.from({length: WINDOWS_PER_BATCH}, (_, ahead) => windowAt(now.getTime()) + ahead);
    return {
      serverTime: now.toISOString(),
      windows: windows.map(window => ({window, code: signBadgeCode(keys.badgeSigning, badge.keyVersion, badge.id, window)})),
    };
  });
};
