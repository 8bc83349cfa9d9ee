/** What `demo --lan` adds: an HTTPS address for phones, printed as a QR code. */
import {networkInterfaces} from 'node:os';
import QRCode from 'qrcode';
import {listenWithTls} from '../app/listen';
import {ownCertificate} from '../app/ownCertificate';
import type {RunningServer} from '../app/server';
import type {Settings} from '../config/settings';

/** Wi-Fi routers mostly give 192.168 addresses, and Docker takes 172 ones, which no phone can reach. */
const rank = (address: string): number => Number(address.startsWith('172.')) - Number(address.startsWith('192.168.'));

/** The likeliest address comes first. */
const addressesOf = (host: string): string[] => {
  if (host !== '0.0.0.0') return [host];
  const all = Object.values(networkInterfaces()).flatMap((addresses = []) => addresses);
  return all.flatMap(({family, internal, address}) => (family === 'IPv4' && !internal ? address : [])).sort((a, b) => rank(a) - rank(b));
};

/** Returns the text that tells the user how to connect. */
export const openToPhones = async (server: RunningServer, {HOST, BADGE_DATA_DIR}: Settings): Promise<string> => {
  const addresses = addressesOf(HOST);
  if (addresses.length === 0) return '  This computer is on no network, so no phone can reach it. Connect it, and start the demo again.\n';
  const port = await listenWithTls(server.http, HOST, await ownCertificate(BADGE_DATA_DIR, addresses));
  const [url = '', ...others] = addresses.map(address => `https://${address}:${port}/`);
  return `${await QRCode.toString(url, {type: 'terminal', small: true})}
  On a phone   ${url}   scan the code above, on the same network${others.map(other => `\n               or ${other}`).join('')}
  The browser warns once that the connection is not private, because this demo signed its own certificate.
  In Chrome, choose Advanced, then Proceed. In Safari, choose Show Details, then "visit this website".
  For Expo Go, run \`npm start -w @badge/mobile\` too. It calls http://${addresses[0]}:${new URL(server.url).port}
`;
};
