import { profileOf } from '../../identity';
import type { Handler } from '../../platform/http/handler';
import { addUp } from './add-up';
import { outlaysOf } from './holdings';
import { refundsOf } from './refunds';

export const getTrip: Handler<'getTrip'> = async (context, { userId, query: { tag } }) => {
  const { baseCurrency: base, timeZone } = await profileOf(context.db, userId);
  const refunds = await refundsOf(context.db, userId, tag);
  return {
    tag,
    currency: base,
    simulated: context.rates.simulated,
    ...addUp(await outlaysOf(context, { userId, tag, base, refunds }), timeZone),
  };
};
