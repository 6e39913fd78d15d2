import helmet from '@fastify/helmet';
import type { FastifyInstance } from 'fastify';

import type { Config } from '../config';

const SELF = "'self'";
const NONE = "'none'";

/** For the web app's scope alone: API replies are never pages, and shouldn't pay for these. */
export async function addPageHeaders(scope: FastifyInstance, config: Config): Promise<void> {
  const sentry = config.APP_SENTRY_DSN ? [new URL(config.APP_SENTRY_DSN).origin] : [];
  await scope.register(helmet, {
    contentSecurityPolicy: {
      // Helmet's defaults upgrade requests to https, which breaks plain http on a local network.
      useDefaults: false,
      directives: {
        defaultSrc: [NONE],
        scriptSrc: [SELF],
        // react-native-web writes its styles into the page, as does the statement's print frame.
        styleSrc: [SELF, "'unsafe-inline'"],
        imgSrc: [SELF, 'data:'],
        fontSrc: [SELF],
        connectSrc: [SELF, ...sentry],
        // For the page in which a card's issuer shows its details, which has a policy of its own.
        frameSrc: [SELF],
        baseUri: [NONE],
        formAction: [NONE],
        frameAncestors: [NONE],
      },
    },
    strictTransportSecurity: config.PUBLIC_URL?.startsWith('https:') ?? false,
    xFrameOptions: { action: 'deny' },
  });
}
