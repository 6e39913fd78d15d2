import type { Socket } from 'node:net';

import type { FastifyInstance } from 'fastify';

const SWEEP_MS = 50;
/** Inside the 30 seconds that Kubernetes gives a process before it kills it. */
const PATIENCE_MS = 20_000;

/**
 * Makes `close` wait for the requests under way and nothing else. Left alone, Node also waits for
 * a connection that goes idle after the closing began, and for one that never sends anything.
 */
export function drainOnClose(app: FastifyInstance): void {
  const { server } = app;
  const sockets = new Set<Socket>();
  server.on('connection', (socket: Socket) => {
    sockets.add(socket);
    socket.once('close', () => sockets.delete(socket));
  });

  app.addHook('preClose', (done) => {
    const sweep = setInterval(() => {
      server.closeIdleConnections();
      for (const socket of sockets) if (socket.bytesRead === 0) socket.destroy();
    }, SWEEP_MS).unref();
    const deadline = setTimeout(() => server.closeAllConnections(), PATIENCE_MS).unref();
    server.once('close', () => {
      clearInterval(sweep);
      clearTimeout(deadline);
    });
    done();
  });
}
