import {once} from 'node:events';
import type {AddressInfo} from 'node:net';
import {simpleParser, type ParsedMail} from 'mailparser';
import {SMTPServer, type SMTPServerOptions} from 'smtp-server';

/** A real mail server on loopback. A mail is in `inbox` by the time its sender hears that it was taken. */
export const startSmtpServer = async (port = 0, {acknowledgeAfterMs = 0, ...options}: SMTPServerOptions & {acknowledgeAfterMs?: number} = {}) => {
  const inbox: (ParsedMail & {recipients: string[]})[] = [];
  const server = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    ...options,
    onData: (stream, {envelope}, done) =>
      void simpleParser(stream).then(mail => {
        inbox.push({...mail, recipients: envelope.rcptTo.map(({address}) => address)});
        setTimeout(done, acknowledgeAfterMs);
      }),
  });
  await once(server.listen(port, '127.0.0.1'), 'listening');
  const bound = (server.server.address() as AddressInfo).port;
  return {inbox, port: bound, url: `smtp://127.0.0.1:${bound}`, close: () => new Promise<void>(resolve => server.close(resolve))};
};
