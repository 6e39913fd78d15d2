import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import type { CardProcessor } from '../processors/card-processor';

export function requireCardProcessor({ cardProcessor }: Context): CardProcessor {
  if (!cardProcessor) {
    throw new Refusal('card_unavailable');
  }
  return cardProcessor;
}

/** The handler, refusing on a server that offers no card. */
export function needingCard<Request, Reply>(
  handler: (context: Context, request: Request) => Reply,
): typeof handler {
  return (context, request) => {
    requireCardProcessor(context);
    return handler(context, request);
  };
}
