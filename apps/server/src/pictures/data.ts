import {looseFiles} from '../database/schema';
import {nothingToErase, nothingToExport, type FeatureData} from '../platform/featureData';

export const picturesData: FeatureData = {tables: [looseFiles], exportHolder: nothingToExport, eraseHolder: nothingToErase};
