import { once } from 'node:events';
import { buffer } from 'node:stream/consumers';

import PostalMime from 'postal-mime';
import { SMTPServer } from 'smtp-server';

const BUSY = { code: 451, text: 'No room for' };

/** A real SMTP server on loopback, which wants a password and can be told to turn mail away. */
export async function startSmtp({ host = '127.0.0.1', offersTls = false } = {}) {
  const state = {
    attempts: 0,
    refusalsLeft: 0,
    refusal: BUSY,
    /** Emails to keep while telling the sender that they failed. */
    repliesToLose: 0,
    signIns: [] as { secure: boolean }[],
    received: [] as (Awaited<ReturnType<typeof PostalMime.parse>> & { recipients: string[] })[],
  };
  const server = new SMTPServer({
    disabledCommands: offersTls ? [] : ['STARTTLS'],
    allowInsecureAuth: true,
    disableReverseLookup: true,
    onAuth({ username, password }, { secure }, done) {
      state.signIns.push({ secure });
      if (username === 'mailer' && password === 'p@ss') done(null, { user: username });
      else done(new Error('Wrong password'));
    },
    onRcptTo({ address }, _session, done) {
      state.attempts += 1;
      if (state.refusalsLeft <= 0) return done();
      state.refusalsLeft -= 1;
      const { code, text } = state.refusal;
      done(Object.assign(new Error(`${text} <${address}>`), { responseCode: code }));
    },
    async onData(stream, { envelope }, done) {
      const recipients = envelope.rcptTo.map(({ address }) => address);
      state.received.push({ ...(await PostalMime.parse(await buffer(stream))), recipients });
      if (state.repliesToLose <= 0) return done();
      state.repliesToLose -= 1;
      done(Object.assign(new Error('Timed out'), { responseCode: 421 }));
    },
  });
  // A client that distrusts the certificate hangs up.
  server.on('error', () => undefined);
  const listener = server.listen(0, host);
  await once(listener, 'listening');

  return Object.assign(state, {
    url: `smtp://mailer:p%40ss@${host}:${(listener.address() as { port: number }).port}`,
    reset: () =>
      void Object.assign(state, { attempts: 0, refusalsLeft: 0, refusal: BUSY, received: [] }),
    close: () => new Promise<void>((resolve) => server.close(resolve)),
  });
}
