import { text } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';
import { listenOnFreePort, LOOPBACK_HOST } from './freePort';

export interface Mailbox {
  smtpUrl: string;
  /** Returns the body of the latest message sent to `email`. */
  getLatestText: (email: string) => string | undefined;
  /** While true, the server rejects every recipient. */
  setIsRefusing: (isRefusing: boolean) => void;
  stop: () => Promise<void>;
}

/** The server sends only single-part ASCII mail, so the body needs no MIME decoding. */
function getMessageBody(message: string): string {
  return message
    .slice(message.indexOf('\r\n\r\n'))
    .replaceAll('\r\n', '\n')
    .trim();
}

/** Starts a loopback SMTP server that delivers nothing and keeps the latest message per recipient. */
export async function startMailbox(): Promise<Mailbox> {
  const textsByEmail = new Map<string, string>();
  let isRefusing = false;
  const smtpServer = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    greetingDelay: 0,
    onRcptTo(_address, _session, callback): void {
      callback(isRefusing ? new Error('Recipient refused') : null);
    },
    onData(stream, session, callback): void {
      text(stream).then(message => {
        for (const { address } of session.envelope.rcptTo) {
          textsByEmail.set(address, getMessageBody(message));
        }
        callback();
      }, callback);
    },
  });
  // A client that disconnects mid-message emits an error, which would otherwise end the process.
  smtpServer.on('error', error => console.warn(error));
  const port = await listenOnFreePort(smtpServer.server);

  return {
    smtpUrl: `smtp://${LOOPBACK_HOST}:${port}`,
    getLatestText: email => textsByEmail.get(email),
    setIsRefusing: value => {
      isRefusing = value;
    },
    stop: () => new Promise(resolve => smtpServer.close(() => resolve())),
  };
}
