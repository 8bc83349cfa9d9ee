import {and, eq} from 'drizzle-orm';
import {gates, institutions, rosterEntries} from '../../database/schema';
import {nothingToErase, type FeatureData} from '../../platform/featureData';

export const institutionsData: FeatureData = {
  tables: [institutions, rosterEntries, gates],
  exportHolder: async ({db}, {institutionId, email}) => ({
    roster: await db
      .select({role: rosterEntries.role, validUntil: rosterEntries.validUntil})
      .from(rosterEntries)
      .where(and(eq(rosterEntries.institutionId, institutionId), eq(rosterEntries.email, email))),
  }),
  // A roster line is the registrar's record, and stays until the registrar drops it.
  eraseHolder: nothingToErase,
};
