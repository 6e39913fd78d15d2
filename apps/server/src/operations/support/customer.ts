import { inOneLine } from '@mca/core/bank-details';
import { formatMoney } from '@mca/core/money';

import { describeIdentity, describeProfile, devicesOf } from '../../identity';
import { audited, inColumns } from '../../platform/cli';
import { selectOwn } from '../../platform/db';
import { reviewsOf } from '../../screening';
import { findUser, USER } from '../commands/find-user';
import { latestMessages } from './messages';

const TRANSACTIONS_SHOWN = 20;

export const showCustomer = audited({
  name: 'customer',
  description: "show one customer's standing, balances, transactions, devices and reviews",
  routine: true,
  configure: (command) => command.argument(...USER),
  async run(open, [given]) {
    const { context, userId } = await findUser(open, given);
    const { db } = context;
    const [profile, identity, balances, transactions, devices, reviews, messages] =
      await Promise.all([
        describeProfile(context, userId),
        describeIdentity(context, userId),
        db.rows(
          selectOwn('accounts', userId)
            .select(['kind', 'currency', 'balanceMinor'])
            .where('state', '<>', 'closed')
            .orderBy('kind', 'desc')
            .orderBy('currency'),
        ),
        db.rows(
          selectOwn('transactions', userId)
            .select(['id', 'createdAt', 'type', 'status', 'statusReason', 'counterparty'])
            .select(['amountMinor', 'currency', 'feeMinor'])
            .orderBy('createdAt', 'desc')
            .orderBy('position', 'desc')
            .limit(TRANSACTIONS_SHOWN),
        ),
        devicesOf(context, userId),
        reviewsOf(db, userId),
        latestMessages(db, userId),
      ]);
    const { standing: status, ...person } = profile;
    const data = {
      userId,
      status,
      ...person,
      identity,
      balances,
      transactions,
      devices,
      reviews,
      messages,
    };

    const heading = [
      ['Customer', `${person.name} (${userId})`],
      ['Email', `${person.email}${person.emailVerified ? '' : ' (not verified)'}`],
      ['Status', status ?? ''],
      ['Identity', identity.status],
      ['Born', identity.bornOn ?? 'not given'],
      ['Address', person.address ? inOneLine(person.address) : 'not given'],
      ['Terms', identity.termsToAccept ? 'not accepted' : 'none to accept'],
      ['Joined', timeOf(person.createdAt)],
    ];
    const text = [
      inColumns(heading),
      section('Balances', balances, (it) => [it.kind, formatMoney(it.balanceMinor, it.currency)]),
      section('Latest transactions', transactions, (it) => [
        ...[timeOf(it.createdAt), it.id, it.type, it.status],
        ...[formatMoney(it.amountMinor, it.currency), it.counterparty ?? '', it.statusReason ?? ''],
      ]),
      section('Devices', devices, (it) => [it.name, `last active ${timeOf(it.lastActiveAt)}`]),
      section('Sanctions reviews', reviews, (it) => [
        timeOf(it.raisedAt),
        it.id,
        it.state,
        it.role,
        it.name,
      ]),
      section('Messages to support', messages, (it) => [
        ...[timeOf(it.createdAt), it.transactionId ?? ''],
        it.text.replaceAll('\n', ' '),
      ]),
    ].join('\n\n');
    return { data, record: { userId }, text };
  },
});

function section<Item>(
  title: string,
  items: readonly Item[],
  cells: (item: Item) => string[],
): string {
  const rows = items.map((item) => ['', ...cells(item)]);
  return `${title}\n${rows.length > 0 ? inColumns(rows) : '  None'}`;
}

function timeOf(instant: Date | string): string {
  return `${new Date(instant).toISOString().slice(0, 16).replace('T', ' ')} UTC`;
}
