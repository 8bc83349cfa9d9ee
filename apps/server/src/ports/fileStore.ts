/** Holds sealed bytes under random keys. */
export interface FileStore {
  /** All of the file or none of it, and on disk before it resolves. */
  write(key: string, content: Buffer): Promise<void>;
  read(key: string): Promise<Buffer | undefined>;
  /** Succeeds when the file is already gone. */
  remove(key: string): Promise<void>;
  /** The key of every file, in no order. */
  list(): AsyncIterable<string>;
}

/** The two stores of an installation. They lie side by side, in its data folder or in its bucket. */
export interface Stores {
  /** The encrypted pictures. */
  files: FileStore;
  /** The record of what was ended, which a restore replays. */
  endings: FileStore;
}
