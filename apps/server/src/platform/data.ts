import {like} from 'drizzle-orm';
import {installation, rateCounters} from '../database/schema';
import {nothingToExport, type FeatureData} from './featureData';

export const platformData: FeatureData = {
  tables: [rateCounters, installation],
  lifetimes: [[rateCounters.resetsAt, 0]],
  exportHolder: nothingToExport,
  eraseHolder: ({db, holder}) => db.delete(rateCounters).where(like(rateCounters.name, `%${holder.id}%`)),
};
