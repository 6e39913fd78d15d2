import type { FastifyInstance } from 'fastify';

/** Returns the address. `prefix` is that of the two settings to name if it can't be had. */
export async function listen(
  app: FastifyInstance,
  host: string,
  port: number | undefined,
  prefix: '' | 'METRICS_' = '',
): Promise<string> {
  try {
    await app.listen({ host, port });
    return app.listeningOrigin;
  } catch (error) {
    const advice: Partial<Record<string, string>> = {
      EADDRINUSE: `Port ${port} is taken. Stop what is using it, or set ${prefix}PORT to another.`,
      EACCES: `This user may not listen on port ${port}. Set ${prefix}PORT to 1024 or above.`,
      EADDRNOTAVAIL: `${host} is not an address of this machine. Check ${prefix}HOST.`,
    };
    const { code = '', message } = error as NodeJS.ErrnoException;
    throw new Error(advice[code] ?? message, { cause: error });
  }
}
