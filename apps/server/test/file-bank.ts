import { fileURLToPath } from 'node:url';

import { chooseBank } from '../src/open-context';
import type { SignUpOptions } from './client';
import { enrolAndKeepCodes } from './factors';
import { admit } from './live';
import { operatorOf } from './operator';
import { startServer, type TestServer } from './server';

const TRUST_ACCOUNTS_FILE = fileURLToPath(new URL('trust-accounts.json', import.meta.url));

export async function startFileBank(settings?: Record<string, string>) {
  const server = await startServer(settings);
  return { server, ...switchToBankFiles(server) };
}

/** Turns a new sandbox server live, leaving its rates still and its email local. */
export function switchToBankFiles(server: TestServer) {
  Object.assign(server.config, { MODE: 'live', TRUST_ACCOUNTS_FILE });
  const bank = chooseBank(server.config, server.db, server.clock);
  Object.assign(server.context, { funding: bank, settlement: bank });
  const operator = operatorOf(server);

  /** A verified user with a second factor. `paysIn` has amounts in major units, before the deposit fee. */
  async function customer(paysIn: Record<string, string> = {}, options?: SignUpOptions) {
    const user = await server.signUp(options);
    await admit(server, user);
    await enrolAndKeepCodes(server, user);
    const { reference } = (await user.read('/v1/deposit-method?currency=GBP')).bankTransfer;
    for (const [currency, amount] of Object.entries(paysIn)) {
      await user.deposit(currency, Number(amount.replace('.', '')));
      await operator.statement(currency, { amount, text: reference });
    }
    return {
      ...user,
      reference: reference as string,
      row: ({ body }: { body: { id: string } }) => user.read(`/v1/transactions/${body.id}`),
    };
  }
  return { ...operator, customer };
}
