import { createTransport, type Transporter } from 'nodemailer';

import { EmailRefused, type EmailSender } from './email-sender';

/** Short enough that a send ends within its task's lease, so no other server repeats it. */
const TIMEOUT_MS = 8000;
/** RFC 3834: keeps out-of-office replies from coming back. */
const HEADERS = { 'Auto-Submitted': 'auto-generated' };
const THIS_MACHINE = ['localhost', '127.0.0.1', '[::1]'];
/** Replies to a recipient that blame our sign-in or our right to relay, which an operator can mend. */
const OUR_FAULT = /^(530|5\d\d[ -]5\.7\.)/;

interface SmtpError {
  readonly code?: string;
  readonly command?: string;
  readonly response?: string;
  readonly responseCode?: number;
}

function transportTo(url: string): Transporter {
  return createTransport({
    url,
    // Otherwise whoever is on the way can hide the offer of TLS, and read the password and links.
    ...(!THIS_MACHINE.includes(URL.parse(url)?.hostname ?? '') && { requireTLS: true }),
    connectionTimeout: TIMEOUT_MS,
    greetingTimeout: TIMEOUT_MS,
    socketTimeout: TIMEOUT_MS,
  });
}

/** Connects and signs in, and sends nothing. */
export async function trySmtp(url: string): Promise<void> {
  await transportTo(url).verify();
}

export function createSmtpEmail(url: string, from: string): EmailSender {
  const transport = transportTo(url);
  const domain = /@([^@\s>]+)>?$/.exec(from)?.[1] ?? 'localhost';
  return {
    async send({ id, to, replyTo, subject, html, text }) {
      const addressed = { from, to: { name: '', address: to }, messageId: `<${id}@${domain}>` };
      await transport
        .sendMail({
          ...addressed,
          replyTo: replyTo && { name: '', address: replyTo },
          subject,
          html,
          text,
          headers: HEADERS,
        })
        .catch((error: unknown) => {
          // The original quotes the address, which must not reach logs or the monitor.
          const { code, responseCode } = error as SmtpError;
          const message = `Sending failed. ${String(error).replaceAll(to, 'the recipient')}`;
          const Failure = isRefusal(error as SmtpError) ? EmailRefused : Error;
          throw Object.assign(new Failure(message), { code, responseCode });
        });
    },
  };
}

/** RFC 5321 makes a reply from 500 up permanent. */
function isRefusal({ code, command, response = '', responseCode = 0 }: SmtpError): boolean {
  if (responseCode < 500) return false;
  return command === 'RCPT TO' ? !OUR_FAULT.test(response) : code === 'EMESSAGE';
}
