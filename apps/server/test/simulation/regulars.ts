// A regular's money moves only by a weekly schedule and by rate orders. The model leaves it to the
// server when its jobs take a turn, and says what each turn must do, and that none is left undone.
import { sql } from 'kysely';

import { addAsPayee } from './between-customers';
import { checkBalances, followWork } from './checks';
import { type Customer, disagree, expectReply, send, signed } from './customer';
import { deliverBody } from './delivery';
import { credit, deposit } from './model/account';
import { clear } from './model/customers';
import { DAY, decimal, HOUR, ONE, proceeds, rateOf } from './model/market';

const FUNDS = 900_000_00n;
const RENT = 12_34n;
const ORDERED = 100_00n;
const WEEK = 7 * DAY;

export type Regular = Awaited<ReturnType<typeof newRegular>>;

interface Order {
  readonly id: string;
  readonly target: bigint;
  readonly fee: bigint;
  readonly lapsesAt: number;
}

const dayAt = (time: number) => new Date(time).toISOString().slice(0, 10);

export async function newRegular(tenant: Customer, landlord: Customer) {
  const funding = { currency: 'GBP', amountMinor: FUNDS };
  const fund = (id: string) => deposit(tenant.account, id, 'GBP', FUNDS);
  while ((await deliverBody(tenant, '/v1/deposits', funding, fund)) !== 'ok');
  return {
    tenant,
    landlord,
    /** The start of the schedule's next day. */
    nextAt: undefined as number | undefined,
    missed: 0,
    order: undefined as Order | undefined,
  };
}

/** `isAtRest` says that every job has just had a turn, with a fresh rate. */
export async function followRegular(regular: Regular, isAtRest: boolean) {
  const { tenant, landlord } = regular;
  await followWork(tenant);
  const outcomes = [
    ...(await followSchedule(regular, isAtRest)),
    ...(await followOrder(regular, isAtRest)),
  ];
  await Promise.all([tenant, landlord].map(checkBalances));
  return outcomes;
}

async function followSchedule(regular: Regular, isAtRest: boolean) {
  const { tenant, landlord } = regular;
  const { account } = tenant;
  const { market } = account;
  regular.nextAt ??= await startSchedule(regular);

  const [{ nextDays }] = (await send(tenant, 'GET', '/v1/schedules')).json.items;
  const isDue = (dayStart: number) => market.now >= dayStart + 8 * HOUR;
  const outcomes: string[] = [];
  for (; dayAt(regular.nextAt) !== nextDays[0]; regular.nextAt += WEEK) {
    if (!isDue(regular.nextAt)) disagree('The next day', dayAt(regular.nextAt), nextDays);
    const isTooLate = market.now >= regular.nextAt + 4 * DAY;
    outcomes.push(isTooLate ? 'schedule missed' : 'schedule paid');
    if (isTooLate) {
      regular.missed += 1;
    } else {
      account.wallets.add('GBP', -RENT);
      market.transactions += 1;
      clear({ from: account, to: landlord.account, currency: 'GBP', amount: RENT });
    }
  }
  if (isAtRest && isDue(regular.nextAt)) disagree('A schedule that is due', 'run', nextDays);

  const reported = await tenant.world.server.context.db.rows(
    sql`SELECT FROM notifications WHERE user_id = ${tenant.id} AND kind = 'schedule_missed'`,
  );
  if (reported.length !== regular.missed) disagree('Misses told', regular.missed, reported.length);
  return outcomes;
}

async function startSchedule({ tenant, landlord }: Regular) {
  const startsOn = dayAt(tenant.account.market.now + DAY);
  const payee = await addAsPayee(tenant, landlord, 'GBP');
  const terms = { payeeId: payee.id, currency: 'GBP', amountMinor: RENT, repeat: 'weekly' };
  const body = signed(tenant, { id: tenant.random.uuid(), ...terms, startsOn }, payee);
  expectReply(await send(tenant, 'POST', '/v1/schedules', body), ['ok']);
  return Date.parse(startsOn);
}

async function followOrder(regular: Regular, isAtRest: boolean) {
  const { tenant, order } = regular;
  const { account } = tenant;
  const { market } = account;
  const rate = rateOf(market, 'GBP', 'JPY');
  const fee = market.fees.of('conversion GBP');
  if (!order) {
    if (rate) regular.order = await placeOrder(tenant, rate, fee);
    return [];
  }

  const reached = rate !== undefined && rate >= order.target;
  const byRate = !reached ? 'open' : fee > order.fee ? 'failed' : 'filled';
  const due = market.now >= order.lapsesAt ? 'lapsed' : byRate;
  const { items } = (await send(tenant, 'GET', '/v1/rate-orders')).json;
  const { status } = items.find(({ id }: Order) => id === order.id);
  if (status === 'open' && !isAtRest) return [];
  if (status !== due) disagree(`The rate order ${order.id}`, due, status);
  if (status === 'open') return [];

  if (rate && status === 'filled') {
    account.wallets.add('GBP', -ORDERED);
    credit(account, 'JPY', proceeds(ORDERED - fee, 'GBP', 'JPY', rate));
    market.house.add('fees GBP', fee);
    market.transactions += 1;
  }
  regular.order = undefined;
  return [`order ${status}`];
}

/** At today's rate, which the next round's may or may not reach. */
async function placeOrder(tenant: Customer, target: bigint, fee: bigint): Promise<Order> {
  const id = tenant.random.uuid();
  const pair = { from: 'GBP', to: 'JPY', targetRate: decimal(target, ONE) };
  const reply = await send(tenant, 'POST', '/v1/rate-orders', {
    id,
    ...pair,
    amountMinor: ORDERED,
  });
  expectReply(reply, ['ok'], { status: 'open' });
  return { id, target, fee, lapsesAt: tenant.account.market.now + 90 * DAY };
}
