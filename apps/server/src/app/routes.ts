import {accountRoutes} from '../features/accounts';
import {adminRoutes, rosterRoutes} from '../features/admin';
import {appointmentRoutes} from '../features/appointments';
import {auditRoutes} from '../features/audit';
import {authRoutes} from '../features/auth';
import {badgeRoutes} from '../features/badges';
import {consentRoutes} from '../features/consents';
import {documentRoutes} from '../features/documents';
import {historyRoutes} from '../features/history';
import {institutionRoutes} from '../features/institutions';
import {notificationRoutes} from '../features/notifications';
import {privacyRoutes} from '../features/privacy';
import {recordRoutes, reviewRoutes} from '../features/review';
import {scanRoutes} from '../features/scans';
import {verificationRoutes} from '../features/verification';
import type {Routes} from '../http/router';

export const FEATURE_ROUTES: Routes[] = [
  notificationRoutes,
  auditRoutes,
  institutionRoutes,
  accountRoutes,
  badgeRoutes,
  consentRoutes,
  documentRoutes,
  verificationRoutes,
  scanRoutes,
  appointmentRoutes,
  reviewRoutes,
  recordRoutes,
  authRoutes,
  historyRoutes,
  adminRoutes,
  rosterRoutes,
  privacyRoutes,
];
