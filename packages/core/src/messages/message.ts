import { ENGLISH, formatMoney, formatRate, type NumberStyle, parseRate } from '../money';
import { NOTICES, REFUSALS } from './catalogue';
import type { Catalogue, Entry, Message, Say } from './entry';

type Entries = typeof REFUSALS & typeof NOTICES;
type TextOf<Found> = Found extends { text: infer Text } ? Text : Found;

export type ParamsOf<Key extends keyof Entries> =
  TextOf<Entries[Key]> extends (params: infer Params, say: Say) => string
    ? [params: Params]
    : [params?: undefined];

const CATALOGUE: Catalogue = { ...REFUSALS, ...NOTICES };

export function message<Key extends keyof Entries>(code: Key, ...[params]: ParamsOf<Key>): Message {
  return toMessage(code, params);
}

export function toMessage(code: string, params: unknown): Message {
  const json = JSON.stringify({ code, params }, (_name, value: unknown) =>
    typeof value === 'bigint' ? String(value) : value,
  );
  return JSON.parse(json) as Message;
}

export function entryOf(code: string): Entry {
  const entry = CATALOGUE[code];
  if (entry === undefined) throw new RangeError(`No message has the code ${code}`);
  return typeof entry === 'object' ? entry : { text: entry };
}

/** The sentence for a reader. Plain text, such as a bank's own reason, stays as it is. */
export function word(said: Message | string, style = ENGLISH): string {
  if (typeof said === 'string') return said;
  const say: Say = {
    money: (amountMinor, currency) => formatMoney(BigInt(amountMinor), currency, style),
    amount: ({ amountMinor, currency }) => say.money(amountMinor, currency),
    rate: (rate) => formatRate(parseRate(rate), style.decimal),
    message: (inner) => word(inner, style),
  };
  const { text } = entryOf(said.code);
  return typeof text === 'string' ? text : text(said.params as never, say);
}

/** The English that every client can show, and the data to store or send beside it. */
export function withEnglish(said: Message | string): [english: string, data: Message | null] {
  return [word(said), typeof said === 'string' ? null : said];
}

/** For a message that was stored or sent. Another release may have given none, or one unknown here. */
export function wordOr(english: string, said?: Message | null, style?: NumberStyle): string {
  try {
    return word(said ?? english, style);
  } catch {
    return english;
  }
}

type AlertText = Record<'title' | 'body', string> &
  Partial<Record<'titleMessage' | 'bodyMessage', Message | null>>;

export function wordAlert<Alert extends AlertText>(alert: Alert, style?: NumberStyle): Alert {
  const title = wordOr(alert.title, alert.titleMessage, style);
  return { ...alert, title, body: wordOr(alert.body, alert.bodyMessage, style) };
}
