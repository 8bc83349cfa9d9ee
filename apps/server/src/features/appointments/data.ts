import {eq} from 'drizzle-orm';
import {appointments} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';

export const appointmentsData: FeatureData = {
  tables: [appointments],
  async exportHolder({db}, holder) {
    const {id, createdAt, startsAt, place, purpose, state, note, userId} = appointments;
    return {
      appointments: await db
        .select({id, createdAt, startsAt, place, purpose, state, note})
        .from(appointments)
        .where(eq(userId, holder.id))
        .orderBy(startsAt),
    };
  },
  // A reminder locks the appointment and then the user's key, so a deletion must take them in that order too.
  eraseHolder: ({db, holder}) => db.delete(appointments).where(eq(appointments.userId, holder.id)),
};
