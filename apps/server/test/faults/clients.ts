import { EventEmitter, once } from 'node:events';
import { setTimeout as backOff } from 'node:timers/promises';

import { call, type User } from '../client';

const RETRY_MS = 50;
const MAX_TRIES = 2000;

export const randomOf = <Item>(items: readonly Item[]) =>
  items[Math.floor(Math.random() * items.length)] as Item;

/** Repeats a request, with its id and on either server, until it is answered. */
export function createClients(urls: readonly string[]) {
  const events = new EventEmitter().setMaxListeners(0);
  let answering = urls;
  let unanswered = 0;

  /** Gives up on a server that freezes, although the request may still land when it thaws. */
  function unlessFrozen<Reply>(url: string, sent: Promise<Reply>) {
    return new Promise<Reply | undefined>((resolve, reject) => {
      const giveUp = () => resolve(undefined);
      events.once(url, giveUp);
      sent.then(resolve, reject).finally(() => events.off(url, giveUp));
    });
  }

  /** `route` is a POST unless it names its method. Any refusal but those `allowed` is a failure. */
  async function untilAnswered(
    { user }: { user: User },
    route: string,
    body: object | undefined,
    allowed = ['quote_expired'],
  ) {
    const [path = '', method = 'POST'] = route.split(' ').reverse();
    const copies = [];
    while (copies.length < MAX_TRIES) {
      const url = randomOf(answering);
      const sent = call(url, method, path, body, user.tokens.accessToken).catch(noAnswer);
      copies.push(sent);
      const reply = await unlessFrozen(url, sent);
      if (reply && reply.status < 300) return { ...reply, url };
      if (reply && allowed.includes(reply.body.code)) {
        // A refusal doesn't use up the id, so a copy on a frozen server may yet be accepted.
        const accepted = (await Promise.all(copies)).find((copy) => copy && copy.status < 300);
        return { ...(accepted ?? reply), url };
      }
      if (reply && reply.status !== 503) throw new Error(`${route} answered ${reply.text}`);
      unanswered += 1;
      events.emit('unanswered');
      await backOff(RETRY_MS);
    }
    throw new Error(`${route} was never answered`);
  }

  return {
    untilAnswered,
    unanswered: () => unanswered,
    answering: () => answering,
    /** Resolves once so many more requests have gone unanswered. */
    async turnedAway(count: number) {
      for (let seen = 0; seen < count; seen += 1) await once(events, 'unanswered');
    },
    /** As a load balancer does while a server is silent. */
    async without(url: string, work: () => Promise<void>) {
      answering = urls.filter((other) => other !== url);
      events.emit(url);
      await work();
      answering = urls;
    },
  };
}

/** `fetch` reports a refused or broken connection as a TypeError. */
function noAnswer(error: unknown) {
  if (!(error instanceof TypeError)) throw error;
  return undefined;
}
