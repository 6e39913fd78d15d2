import type { Schemas } from '@mca/core/api';
import { Refusal, type RefusalCode } from '@mca/core/messages';

import { NoAnswer } from './errors';

interface Reply<Data> {
  data?: Data;
  error?: Schemas['Problem'];
  response: Response;
}

/** Unwraps `api.GET(…)` and the like. Throws a `Refusal` for a 4xx, and otherwise `NoAnswer`. */
export async function call<Data>(pending: Promise<Reply<Data>>): Promise<Data> {
  const { data, error, response } = await pending.catch((cause: unknown) => {
    if (cause instanceof NoAnswer || cause instanceof Refusal) throw cause;
    throw new NoAnswer('The reply was cut short', { cause });
  });
  const { ok, status } = response;
  if (ok) return data as Data;
  // A 4xx that isn't one of our problems came from something in between, such as a hotel's Wi-Fi.
  if (status >= 500 || error?.code === undefined) throw new NoAnswer(`Status ${status}`);
  const { code, detail, message, field } = error;
  // A newer server may give a code that this app doesn't know, which then equals none that it tests.
  throw new Refusal({ code: code as RefusalCode, text: detail, data: message, status, field });
}
