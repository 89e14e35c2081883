import nodemailer from 'nodemailer';
import pTimeout from 'p-timeout';
import { SECOND } from '@/types/time';

export interface Mail {
  to: string;
  subject: string;
  text: string;
  /** Printed in place of `text` when that holds what must stay out of logs. */
  printedText?: string;
  urgent?: boolean;
  /** No request waits for the outcome, so a slow server gets all its time. */
  nobodyWaits?: boolean;
}

export interface Mailer {
  setUp: boolean;
  send(mail: Mail): Promise<void>;
}

/**
 * nodemailer waits minutes by default, and a hung attempt holds up its retry. Its connection
 * timeout includes the greeting, which some servers delay by 30 s to deter spam.
 */
const TIMEOUTS = {
  connectionTimeout: 45 * SECOND,
  greetingTimeout: 45 * SECOND,
  socketTimeout: 45 * SECOND,
};

/** The app gives up after 30 s, and would then blame the phone's connection. */
const USER_WAITS = 25 * SECOND;

export function smtpMailer(smtpUrl: string, from: () => string): Mailer {
  const url = new URL(smtpUrl);
  for (const [name, ms] of Object.entries(TIMEOUTS)) {
    if (!url.searchParams.has(name)) url.searchParams.set(name, `${ms}`);
  }
  const transport = nodemailer.createTransport(url.href);
  return {
    setUp: true,
    async send({ to, subject, text, urgent, nobodyWaits }) {
      const priority = urgent ? 'high' : 'normal';
      const sending = transport.sendMail({ from: from(), to, subject, text, priority });
      const milliseconds = nobodyWaits ? Infinity : USER_WAITS;
      await pTimeout(sending, { milliseconds, message: 'The mail server does not answer' });
    },
  };
}

export const terminalMailer: Mailer = {
  setUp: false,
  async send({ to, subject, text, printedText = text }) {
    console.log(
      `\nMail to ${to} (printed here, as SMTP_URL is not set)\n${subject}\n${printedText}\n`,
    );
  },
};

/** Servers put off refusing our sign-in, sender or host until the recipient or the message. */
const OUR_FAULT =
  /^53\d|sender|auth|relay|tls|access denied|client host|helo|verif|quota|\brate\b/i;
const POLICY_CODE = /^\d+[ -]5\.7\./;

/** Only a bad recipient or message stays refused. All else can be mended while the mail waits. */
export function isPermanentFailure(error: unknown): boolean {
  const { response = '', command } = error as { response?: string; command?: string };
  const withoutAddresses = response.replace(/\S+@\S+/g, '');
  if (!response.startsWith('5') || OUR_FAULT.test(withoutAddresses)) return false;
  return command === 'DATA' || (command === 'RCPT TO' && !POLICY_CODE.test(response));
}
