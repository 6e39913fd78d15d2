import { CARD_WEBHOOK_SECRET } from '../card';
import { startLiveServices } from '../live';
import { operatorOf } from '../operator';
import { emailsTo } from '../security';
import { startServer } from '../server';

/** A server in either mode, with its operator and what it has emailed. */
export async function startInstallation(isLive: boolean, storage: object, startAt?: Date) {
  let now = () => startAt ?? new Date('2026-06-15T12:00:00Z');
  const services = isLive ? await startLiveServices({ now: () => now() }) : undefined;
  const server = await startServer(
    { ...services?.settings, ...storage, CARD_WEBHOOK_SECRET },
    startAt,
  );
  now = server.clock.now;
  return {
    server,
    ...operatorOf(server),
    async emails(to: string, subject: string) {
      if (!services) return emailsTo(server, to, subject);
      await server.advance();
      return services.smtp.received.filter(
        (email) => email.recipients.includes(to) && email.subject === subject,
      );
    },
    async close() {
      await server.close();
      await services?.close();
    },
  };
}

export const tokenIn = ({ text }: { text: string }) => /https?:\S+#(\S+)/.exec(text)[1];
