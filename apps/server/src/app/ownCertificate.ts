/** The demo signs its own certificate, because a phone's browser gives the camera only to an HTTPS page. */
import {X509Certificate} from 'node:crypto';
import {readFile, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {generate} from 'selfsigned';
import {DAY} from '../time/durations';

const LIFETIME_MS = 365 * DAY;
const IP_ADDRESS = 7;

const isGoodFor = (pem: string, addresses: string[]): boolean => {
  const certificate = new X509Certificate(pem);
  return Date.parse(certificate.validTo) > Date.now() + DAY && addresses.every(address => certificate.checkIP(address));
};

const makeCertificate = async (addresses: string[]): Promise<string> => {
  const made = await generate([{name: 'commonName', value: 'Student Badge demo'}], {
    keyType: 'ec',
    algorithm: 'sha256',
    // The phone's clock may be behind.
    notBeforeDate: new Date(Date.now() - DAY),
    notAfterDate: new Date(Date.now() + LIFETIME_MS),
    extensions: [
      {name: 'basicConstraints', cA: false},
      {name: 'extKeyUsage', serverAuth: true},
      {name: 'subjectAltName', altNames: addresses.map(ip => ({type: IP_ADDRESS, ip}))},
    ],
  });
  return `${made.cert}\n${made.private}`;
};

/** The certificate and its key, as one PEM text. It is kept in the data folder, so that a phone does not warn again at each start. */
export const ownCertificate = async (dataDir: string, addresses: string[]): Promise<string> => {
  const path = join(dataDir, 'demo-certificate.pem');
  try {
    const kept = await readFile(path, 'utf8');
    if (isGoodFor(kept, addresses)) return kept;
  } catch {
    // There is none yet, or it is damaged.
  }
  const pem = await makeCertificate(addresses);
  await writeFile(path, pem, {mode: 0o600});
  return pem;
};
