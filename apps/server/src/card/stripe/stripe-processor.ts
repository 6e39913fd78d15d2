import type { Config } from '../../platform/config';
import { openStripe } from '../../platform/stripe';
import type { CardProcessor } from '../processors/card-processor';
import { mirrorCards } from './cards';
import { linkToDetails, serveDetails } from './details';
import { openDispute } from './disputes';
import { catchUp } from './follow';
import { listPostings } from './postings';
import { issuingSettings } from './settings';
import { serveWebhooks } from './webhooks';

/** Adds Stripe Issuing to a processor, which goes on taking the documented webhook and settling. */
export async function withStripeIssuing(
  base: CardProcessor,
  config: Config,
): Promise<CardProcessor> {
  const settings = issuingSettings(config);
  const { secretKey, publishableKey, currency } = settings;
  const stripe = await openStripe(secretKey, config);
  return {
    ...base,
    showDetails: (context, card) => linkToDetails(context, stripe, publishableKey, card),
    openDispute: (context, claim) => openDispute(context, stripe, claim),
    issuer: {
      currency,
      mirror: (context, wanted) => mirrorCards(context, stripe, currency, wanted),
      catchUp: (context, since) => catchUp(context, stripe, since),
      listPostings: (since) => listPostings(stripe, since),
      async serve(app, context) {
        await app.register((scope) => serveDetails(scope, context, stripe));
        await app.register((scope, _options, registered) => {
          serveWebhooks(scope, context, stripe, settings);
          registered();
        });
      },
    },
  };
}
