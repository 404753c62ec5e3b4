import { createTransport } from 'nodemailer';
import type { InterfaceLanguage, RequestCodeAnswer } from '@engine';
import { signInMail } from './signInMail';

// A server that cannot be reached is reported while the person waits. A slow one is given time.
const REACH_TIMEOUT_MS = 5000;
const STEP_TIMEOUT_MS = 60_000;

export type Mailer = {
  delivery: RequestCodeAnswer['delivery'];
  /** Rejects unless the code was handed over. */
  sendCode: (email: string, code: string, lang: InterfaceLanguage) => Promise<void>;
};

export function smtpMailer({ url, from }: { url: string; from: string }): Mailer {
  const transport = createTransport({
    url,
    dnsTimeout: REACH_TIMEOUT_MS,
    connectionTimeout: REACH_TIMEOUT_MS,
    greetingTimeout: STEP_TIMEOUT_MS,
    socketTimeout: STEP_TIMEOUT_MS,
  });
  return {
    delivery: 'mail',
    async sendCode(email, code, lang) {
      await transport.sendMail({
        from,
        to: { name: '', address: email },
        ...signInMail(code, lang),
        headers: { 'Content-Language': lang, 'Auto-Submitted': 'auto-generated' },
      });
    },
  };
}

/** For a server on the user's own machine, which has no mail. */
export function consoleMailer(print: (line: string) => void): Mailer {
  return {
    delivery: 'console',
    sendCode: (email, code) => Promise.resolve(print(`Sign-in code for ${email}: ${code}`)),
  };
}
