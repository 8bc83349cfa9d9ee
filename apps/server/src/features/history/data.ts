import {enrolmentTotals, entryTotals, gateActivity} from '../../database/schema';
import {nothingToErase, nothingToExport, type FeatureData} from '../../platform/featureData';
import {HOUR} from '../../time/durations';
import {SCAN_EVENT_LIFE_MS} from '../scans';

export const historyData: FeatureData = {
  tables: [entryTotals, gateActivity, enrolmentTotals],
  // An hour's row leads to its scans, so it stays as long as the last of them.
  lifetimes: [[entryTotals.hour, SCAN_EVENT_LIFE_MS + HOUR]],
  exportHolder: nothingToExport,
  eraseHolder: nothingToErase,
};
