import type {Logger} from 'pino';
import type {Keyring} from '../crypto/keyring';
import type {Db, ScanSql} from '../database/database';
import type {CardReader} from './cardReader';
import type {Clock} from './clock';
import type {FaceAnalyser} from './faceAnalyser';
import type {Stores} from './fileStore';
import type {Mailer} from './mailer';
import type {PictureIntake} from './pictureIntake';
import type {WaitingLine} from './waitingLine';

/** All that the features depend on. `demo`, `stand-in` and `serve` differ only in what they put here. */
export interface Services extends Stores {
  db: Db;
  scanSql: ScanSql;
  keys: Keyring;
  clock: Clock;
  log: Logger;
  mailer: Mailer;
  cardReader: CardReader;
  faces: FaceAnalyser;
  /** Admits only as many selfies as the face workers can coach in time. */
  selfieLine: WaitingLine;
  intake: PictureIntake;
  newEmailCode(): string;
}

/** The services that a command has too, with no server and no secret. */
export type Writer = Pick<Services, 'db' | 'clock' | 'files' | 'endings' | 'log'>;
