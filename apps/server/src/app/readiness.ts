/** What `serve` needs before it starts. `doctor` runs the same checks, and more. Each throws what is wrong. */
import {existsSync} from 'node:fs';
import {access, constants, mkdir} from 'node:fs/promises';
import {join} from 'node:path';
import {filesFolder, type Settings} from '../config/settings';
import {hasKeys, openKeyring} from '../crypto/keyring';
import type {Db} from '../database/database';
import {CommandError} from '../errors/commandError';
import {MODELS_DIR} from '../paths';

/** Returns whether there was a secret to compare with: the first server to run on a database sets it. */
export const checkSecret = async (db: Db, secret: string): Promise<boolean> => {
  const isSet = await hasKeys(db);
  if (isSet) await openKeyring(db, secret);
  return isSet;
};

/** A full disk passes: scans must go on while it is. */
export const checkDataFolder = async (settings: Settings): Promise<void> => {
  if (settings.BADGE_FILES_URL) return;
  const folder = filesFolder(settings);
  try {
    await mkdir(folder, {recursive: true, mode: 0o700});
    await access(folder, constants.R_OK | constants.W_OK | constants.X_OK);
  } catch (error) {
    throw new CommandError(`BADGE_DATA_DIR cannot be written to: ${(error as Error).message}`);
  }
};

export const checkModelFiles = async ({platform, arch}: {platform: string; arch: string} = process): Promise<void> => {
  if (!existsSync(MODELS_DIR)) throw new CommandError(`The models are missing from ${MODELS_DIR}. In a checkout, run \`npm run build\`.`);
  if (!existsSync(join(MODELS_DIR, 'onnxruntime/bin/napi-v6', platform, arch)))
    throw new CommandError(
      `The models have no runtime for this computer (${platform}, ${arch}), so cards and selfies cannot be checked here. Use Linux, Windows, or a Mac with an Apple chip. \`stand-in\` needs no models.`,
    );
};
