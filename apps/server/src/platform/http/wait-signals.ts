import type { FastifyInstance, FastifyReply } from 'fastify';

/** Gives a request's signal to stop waiting: its caller has gone, or the server is stopping. */
export function createWaitSignals(app: FastifyInstance): (reply: FastifyReply) => AbortSignal {
  const open = new Set<AbortController>();
  let isClosing = false;
  app.addHook('preClose', (done) => {
    isClosing = true;
    for (const wait of open) wait.abort();
    done();
  });

  return ({ raw }) => {
    if (isClosing || raw.destroyed) return AbortSignal.abort();
    const wait = new AbortController();
    open.add(wait);
    raw.once('close', () => {
      open.delete(wait);
      if (!raw.writableEnded) wait.abort();
    });
    return wait.signal;
  };
}
