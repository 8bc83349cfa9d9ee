import {sha256} from '@noble/hashes/sha2.js';
import {bytesToHex, randomBytes, utf8ToBytes} from '@noble/hashes/utils.js';

// A page from `demo --lan` is plain HTTP, where browsers withhold `crypto.subtle` and `crypto.randomUUID`.

export const newId = (): string => bytesToHex(randomBytes(15)).replace(/(.{8})(.{4})(.{3})(.{3})/, '$1-$2-4$3-8$4-');

export const sha256Hex = async (text: string): Promise<string> => bytesToHex(sha256(utf8ToBytes(text)));
