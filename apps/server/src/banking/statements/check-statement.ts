import { Refusal } from '@mca/core/messages';

import type { Config } from '../../platform/config';
import { trustAccountIn } from '../../wallets';
import { bankMoney } from '../iso20022/amount';
import { addsUp, type BankStatement } from '../iso20022/statement';

export function refused({ account, closingDate }: BankStatement, cause: string): Refusal {
  const name = `The statement of ${closingDate} for ${account}`;
  return Refusal.plain('bad_statement', `${name} ${cause}. Nothing was imported`);
}

export function whyItDoesNotAddUp(statement: BankStatement): string {
  const { currency, openingHundredths, closingHundredths, entriesHundredths } = statement;
  const moved = bankMoney(closingHundredths - openingHundredths, currency);
  return `doesn't add up: its entries total ${bankMoney(entriesHundredths, currency)} while its balance moves by ${moved}`;
}

export function checkStatement(config: Config, statement: BankStatement): void {
  if (!isForTrustAccount(config, statement)) {
    throw refused(statement, `isn't for the trust account in ${statement.currency}`);
  }
  if (!addsUp(statement)) throw refused(statement, whyItDoesNotAddUp(statement));
}

function isForTrustAccount(config: Config, { account, currency }: BankStatement): boolean {
  const trust = trustAccountIn(config, currency);
  if (!trust) return false;
  const compact = (id: string): string => id.toUpperCase().replace(/[^A-Z0-9]/g, '');
  const { statementId = trust.accountNumber, accountNumber, bankCode } = trust;
  // A local account may come with its bank code in front, alone or inside an IBAN.
  return (
    compact(account) === compact(statementId) ||
    compact(account).endsWith((bankCode ?? '') + accountNumber)
  );
}
