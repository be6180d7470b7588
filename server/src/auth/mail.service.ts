import { isIPv4 } from 'node:net';
import { Inject, Injectable } from '@nestjs/common';
import { createTransport, type Transporter } from 'nodemailer';
import { ApiException } from '../common/api.exception';
import { SERVER_CONFIG, type ServerConfig } from '../config/server-config';
import { CODE_LIFETIME_MINUTES } from './sign-in-codes.service';

function isLoopbackHost(hostname: string): boolean {
  return isIPv4(hostname)
    ? hostname.startsWith('127.')
    : ['localhost', '[::1]'].includes(hostname.toLowerCase());
}

/** Without `requireTLS`, Nodemailer sends credentials in plain text to a server that does not offer STARTTLS. */
function isTlsRequired(smtpUrl: string): boolean {
  const { username, hostname } = new URL(smtpUrl);
  return username !== '' && !isLoopbackHost(hostname);
}

export function createMailTransporter({
  smtpUrl,
  mailFrom,
}: ServerConfig): Transporter {
  return createTransport(
    { url: smtpUrl, ...(isTlsRequired(smtpUrl) && { requireTLS: true }) },
    { from: mailFrom },
  );
}

@Injectable()
export class MailService {
  private readonly transporter: Transporter;

  constructor(@Inject(SERVER_CONFIG) private readonly config: ServerConfig) {
    this.transporter = createMailTransporter(config);
  }

  async sendSignInCode(email: string, code: string): Promise<void> {
    try {
      await this.transporter.sendMail({
        to: email,
        subject: 'Your Stillgood sign-in code',
        text: [
          `Your Stillgood sign-in code is ${code}.`,
          `It works once, for the next ${CODE_LIFETIME_MINUTES} minutes.`,
          "If you didn't ask for it, you can ignore this email.",
        ].join('\n\n'),
        // Nodemailer's own timeouts apply to each phase separately.
        signal: AbortSignal.timeout(this.config.smtpTimeoutMs),
      });
    } catch (error) {
      throw new ApiException(
        'mail_unavailable',
        'The SMTP server did not accept the message',
        error,
      );
    }
  }
}
