import { found } from '@mca/core/messages';

import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { beneficiaryOfPayment } from '../settlement/payment';

export const getPaidPayee: Handler<'getPaidPayee'> = async ({ db }, { userId, params }) =>
  found(await loadRead(db, userId, beneficiaryOfPayment(params.id)), 'transaction');
