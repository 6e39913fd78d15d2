import { describe, expect, it, onTestFinished } from 'vitest';

import { startSmtp } from '../../../test/smtp';
import { createSmtpEmail } from './smtp-email';

const EMAIL = { id: '1', userId: '2', to: 'a@example.test', subject: 'Hi', html: 'Hi', text: 'Hi' };

// This address counts as another host, and on Linux it is loopback too.
describe.runIf(process.platform === 'linux')('smtp:// to another host', () => {
  async function sendTo(offersTls: boolean, query: string) {
    const smtp = await startSmtp({ host: '127.0.0.2', offersTls });
    onTestFinished(smtp.close);
    const sender = createSmtpEmail(smtp.url + query, 'hello@bank.test');
    return { smtp, sending: sender.send(EMAIL) };
  }

  it.each([
    ['offers no TLS', false, ''],
    ['offers no TLS, whatever the address says', false, '?ignoreTLS=true&requireTLS=false'],
    ['has a certificate that nobody vouches for', true, ''],
  ])('sends neither password nor email when it %s', async (_, offersTls, query) => {
    const { smtp, sending } = await sendTo(offersTls, query);
    await expect(sending).rejects.toThrow(/TLS|certificate/);
    expect([smtp.signIns, smtp.received]).toEqual([[], []]);
  });

  it('sends over TLS', async () => {
    const { smtp, sending } = await sendTo(true, '?tls.rejectUnauthorized=false');
    await sending;
    expect([smtp.signIns, smtp.received.length]).toEqual([[{ secure: true }], 1]);
  });
});
