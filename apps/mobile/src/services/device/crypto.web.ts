import {sha256} from '@noble/hashes/sha2.js';
import {bytesToHex, randomBytes, utf8ToBytes} from '@noble/hashes/utils.js';

// The app must also open at the demo's plain HTTP address, where a browser has no `crypto.subtle` and no `crypto.randomUUID`.

/** A random UUID of version 4. */
export const newId = (): string => bytesToHex(randomBytes(15)).replace(/(.{8})(.{4})(.{3})(.{3})/, '$1-$2-4$3-8$4-');

export const sha256Hex = async (text: string): Promise<string> => bytesToHex(sha256(utf8ToBytes(text)));
