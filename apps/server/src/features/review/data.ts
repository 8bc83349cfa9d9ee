import {caseClaims} from '../../database/schema';
import {nothingToErase, nothingToExport, type FeatureData} from '../../platform/featureData';

export const reviewData: FeatureData = {
  tables: [caseClaims],
  lifetimes: [[caseClaims.until, 0]],
  // The log has each opening of a case, and is in the export.
  exportHolder: nothingToExport,
  eraseHolder: nothingToErase,
};
