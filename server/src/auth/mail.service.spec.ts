import { SMTPServer } from 'smtp-server';
import { listenOnFreePort, LOOPBACK_HOST } from '../../../dev/server/freePort';
import { createMailTransporter, MailService } from './mail.service';

const mailFrom = 'sign-in@stillgood.test';

describe('createMailTransporter', () => {
  // Creating a transporter opens no connection.
  it.each([
    ['smtp://user:secret@smtp.example.test:587', true],
    ['smtp://user:secret@127.example.test', true],
    ['smtp://smtp.example.test', false],
    ['smtp://user:secret@localhost', false],
    ['smtp://user:secret@127.0.0.1:2525', false],
    ['smtp://user:secret@[::1]', false],
  ])('should set requireTLS for %s to %s', (smtpUrl, isTlsExpected) => {
    const { options } = createMailTransporter({ smtpUrl, mailFrom });

    expect(options.requireTLS ?? false).toBe(isTlsExpected);
  });
});

describe('MailService with an SMTP server that delays each command by 200 ms', () => {
  function delayCommand(_address, _session, callback) {
    setTimeout(callback, 200);
  }

  const smtpServer = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    onMailFrom: delayCommand,
    onRcptTo: delayCommand,
  });
  let smtpUrl: string;

  beforeAll(async () => {
    smtpUrl = `smtp://${LOOPBACK_HOST}:${await listenOnFreePort(smtpServer.server)}`;
  });

  afterAll(() => new Promise(resolve => smtpServer.close(resolve)));

  function sendCode(smtpTimeoutMs: number): Promise<void> {
    const mailService = new MailService({ smtpUrl, mailFrom, smtpTimeoutMs });
    return mailService.sendSignInCode('olive@example.test', '123456');
  }

  it('should fail when the commands together exceed smtpTimeoutMs', async () => {
    await expect(sendCode(350)).rejects.toMatchObject({
      code: 'mail_unavailable',
    });
  });

  it('should send within smtpTimeoutMs', async () => {
    await expect(sendCode(30_000)).resolves.toBeUndefined();
  });
});
