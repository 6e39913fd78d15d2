// Each operation gives its outcome, or undefined if the user has nothing to do it to.
import { PASSWORD, PAYEES } from '../client';
import {
  type Customer,
  expectReply,
  expectRuling,
  remember,
  send,
  signed,
  someAmount,
  someCurrency,
} from './customer';
import { deliver, deliverBody } from './delivery';
import * as accounts from './model/account';
import * as exchange from './model/exchange';
import { unit } from './model/market';

export function deposit(customer: Customer) {
  const { account } = customer;
  const currency = someCurrency(customer);
  const fee = account.market.fees.of(`deposit ${currency}`);
  const amountMinor = someAmount(customer, currency, 5000n * unit(currency), fee);
  return deliverBody(customer, '/v1/deposits', { currency, amountMinor }, (id) =>
    accounts.deposit(account, id, currency, amountMinor),
  );
}

export async function cancelDeposit(customer: Customer) {
  const { account, world } = customer;
  const [id, order] = [...account.orders].find(([, { type }]) => type === 'deposit') ?? [];
  if (!id || !order) return undefined;
  order.cancelAsked = true;
  const status = world.verdicts.get(id)?.status ?? 'failed';
  const reply = await send(customer, 'POST', `/v1/deposits/${id}/cancel`);
  if (['down', 'mute'].includes(world.health)) return expectReply(reply, ['bank_unavailable']);
  accounts.finishOrder(account, id, order, status);
  world.verdicts.delete(id);
  return expectReply(reply, [status === 'failed' ? 'ok' : 'already_completed'], { status });
}

function askQuote(customer: Customer, purpose: exchange.Question['purpose'], to: string) {
  const { account, random } = customer;
  const from = someCurrency(customer, account.wallets);
  const fixesReceived = random.percent(25);
  const fee = account.market.fees.of(`${purpose} ${from}`);
  const typed = fixesReceived
    ? someAmount(customer, to, 200n * unit(to))
    : someAmount(customer, from, account.wallets.of(from), fee);
  return ask(customer, { purpose, from, to, typed, fixesReceived });
}

async function ask(customer: Customer, question: exchange.Question) {
  const { account, quotes } = customer;
  const { purpose, from, to, typed, fixesReceived } = question;
  const body = { purpose, from, to, [fixesReceived ? 'receivedMinor' : 'amountMinor']: typed };
  return expectRuling(
    exchange.quote(account.market, question, (given) => remember(quotes, given)),
    await send(customer, 'POST', '/v1/quotes', body),
  );
}

export function quote(customer: Customer) {
  return askQuote(customer, 'conversion', someCurrency(customer));
}

/** Mostly a new one, and otherwise one that may be old, used or meant for something else. */
async function someQuote(customer: Customer, purpose: exchange.Question['purpose'], to: string) {
  const { quotes, random } = customer;
  if (random.percent(15)) return quotes.at(random.below(4));
  return (await askQuote(customer, purpose, to)) === 'ok' ? quotes.at(-1) : undefined;
}

export async function convert(customer: Customer) {
  const taken = await someQuote(customer, 'conversion', someCurrency(customer));
  const outcome = await confirm(customer, taken);
  // As a second device would, with an id of its own.
  if (outcome === 'ok' && customer.random.percent(30)) await confirm(customer, taken);
  return outcome;
}

async function confirm(customer: Customer, taken?: exchange.Quote) {
  if (!taken) return undefined;
  return deliverBody(customer, '/v1/conversions', { quoteId: taken.id }, () =>
    exchange.convert(customer.account, taken),
  );
}

/** Mostly after converting all that it holds, or all but a remainder. */
export async function closeWallet(customer: Customer) {
  const { account, random, quotes } = customer;
  const { items } = (await send(customer, 'GET', '/v1/wallets')).json;
  if (items.length === 0) return undefined;
  const { id: walletId, currency } = random.pick<{ id: string; currency: string }>(items);
  const typed = account.wallets.of(currency) - random.pick([0n, 1n, 20n]);
  if (typed > 0n && random.percent(80)) {
    const sale = { from: currency, to: account.main, typed, fixesReceived: false };
    const outcome = await ask(customer, { purpose: 'conversion', ...sale });
    if (outcome === 'ok') await confirm(customer, quotes.at(-1));
  }
  const ruling = accounts.closeWallet(account, currency);
  const amountMinor = account.wallets.of(currency);
  return amountMinor > 0n
    ? deliverBody(customer, '/v1/forfeits', { walletId, amountMinor }, () => ruling)
    : expectRuling(ruling, await send(customer, 'DELETE', `/v1/wallets/${walletId}`));
}

let payeesNamed = 0;

export async function changePayee(customer: Customer) {
  const { payees, random } = customer;
  const currency = someCurrency(customer);
  const payee = payees[random.below(5)];
  // No two payees may have the same name and account.
  const details = { ...PAYEES.GBP, currency, name: payee?.name ?? `Sam ${++payeesNamed}` };
  if (!payee) {
    const reply = await send(customer, 'POST', '/v1/payees', details);
    remember(payees, { ...details, id: reply.json.id });
    return expectReply(reply, ['ok'], details);
  }
  const path = `/v1/payees/${payee.id}`;
  const allowed = [payee.deleted ? 'not_found' : 'ok'];
  if (random.percent(25)) {
    payee.deleted = true;
    return expectReply(await send(customer, 'DELETE', path), allowed);
  }
  Object.assign(payee, details);
  return expectReply(await send(customer, 'PUT', path, details), allowed, details);
}

export async function pay(customer: Customer) {
  const { account, payees, random } = customer;
  if (payees.length === 0) await changePayee(customer);
  const payee = random.pick(payees);
  const isDirect = account.wallets.of(payee.currency) > 0n && random.percent(60);
  const taken = isDirect ? undefined : await someQuote(customer, 'payment', payee.currency);
  const currency = taken?.from ?? (isDirect ? payee.currency : account.main);
  const fee = account.market.fees.of(`payment ${currency}`);
  const amount = taken
    ? taken.paid - taken.fee
    : someAmount(customer, currency, account.wallets.of(currency), fee);

  const id = random.uuid();
  const body = { id, payeeId: payee.id, currency, amountMinor: amount, quoteId: taken?.id };
  const post = () => {
    const byDevice = signed(customer, body, payee).confirmation;
    const byPassword = customer.number === 0 && random.percent(10);
    const confirmation = byPassword ? { password: PASSWORD } : byDevice;
    return send(customer, 'POST', '/v1/payments', { ...body, reference: '', confirmation });
  };
  const ruling = exchange.pay(account, { id, currency, amount, payee, quote: taken });
  return deliver(customer, id, ruling, post);
}
