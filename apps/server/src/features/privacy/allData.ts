import {picturesData} from '../../pictures/data';
import {platformData} from '../../platform/data';
import type {FeatureData} from '../../platform/featureData';
import {accountsData} from '../accounts';
import {appointmentsData} from '../appointments';
import {auditData} from '../audit';
import {authData} from '../auth';
import {badgesData} from '../badges';
import {consentsData} from '../consents';
import {documentsData} from '../documents';
import {historyData} from '../history';
import {institutionsData} from '../institutions';
import {notificationsData} from '../notifications';
import {reviewData} from '../review';
import {scansData} from '../scans';
import {verificationData} from '../verification';

/** All that the server stores, in the order of the features. A test fails when a table is missing here. */
export const ALL_DATA: FeatureData[] = [
  platformData,
  picturesData,
  notificationsData,
  auditData,
  institutionsData,
  accountsData,
  badgesData,
  consentsData,
  documentsData,
  verificationData,
  scansData,
  appointmentsData,
  reviewData,
  authData,
  historyData,
];
