import type { Handler } from '../../platform/http/handler';
import { requireTrustAccount } from '../../wallets';
import { depositReferenceOf } from './deposit-reference';

export const getDepositMethod: Handler<'getDepositMethod'> = async (
  { config, db },
  { userId, query },
) => {
  if (config.MODE === 'sandbox') return {};
  const { name, country, accountNumber, bankCode, bic } = requireTrustAccount(
    config,
    query.currency,
  );
  const reference = await depositReferenceOf(db, userId);
  return { bankTransfer: { name, country, accountNumber, bankCode, bic: bic ?? null, reference } };
};
