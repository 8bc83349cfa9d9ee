import {randomInt} from 'node:crypto';
import {CODE_DIGITS} from '@badge/contract';
import {systemClock} from '../adapters/clock';
import {createIntake} from '../adapters/intake';
import {reencode} from '../adapters/intake/reencode';
import {smtpMailer} from '../adapters/mail/smtp';
import {terminalMailer} from '../adapters/mail/terminal';
import {startModels, type Models} from '../adapters/models';
import {endlessLine} from '../adapters/models/waitingLine';
import {STAND_IN_CODE, type StandInControls} from '../adapters/standIn/controls';
import {standInCardReader, standInFaceAnalyser} from '../adapters/standIn/models';
import type {Settings} from '../config/settings';
import type {Stores} from '../ports/fileStore';
import type {Services} from '../ports/services';
import {SECOND} from '../time/durations';

export type Adapters = Omit<Services, 'db' | 'scanSql' | 'keys' | 'log' | keyof Stores> & Partial<Stores> & {close?(): Promise<void>};

const withIntake = ({reencode, ...models}: Models): Pick<Adapters, 'cardReader' | 'faces' | 'selfieLine' | 'intake' | 'close'> => ({
  ...models,
  intake: createIntake(reencode),
});

export const realAdapters = (settings: Settings): Adapters => ({
  ...withIntake(startModels(settings.MODEL_WORKERS)),
  clock: systemClock,
  mailer: settings.SMTP_URL ? smtpMailer(settings.SMTP_URL, settings.MAIL_FROM) : terminalMailer,
  newEmailCode: () => String(randomInt(10 ** CODE_DIGITS)).padStart(CODE_DIGITS, '0'),
});

export const standInAdapters = (controls: StandInControls): Adapters => ({
  cardReader: standInCardReader(controls),
  faces: standInFaceAnalyser(controls),
  selfieLine: endlessLine,
  intake: createIntake(reencode),
  clock: {now: () => new Date(Date.now() + (controls.clockOffsetSeconds ?? 0) * SECOND)},
  mailer: terminalMailer,
  newEmailCode: () => STAND_IN_CODE,
});
