import {CryptoDigestAlgorithm, digestStringAsync, randomUUID} from 'expo-crypto';

export const newId = (): string => randomUUID();

export const sha256Hex = (text: string): Promise<string> => digestStringAsync(CryptoDigestAlgorithm.SHA256, text);
