import addressParser from 'nodemailer/lib/addressparser';

import type { Config } from './config';

/** How the firm names itself to its customers. */
export interface Brand {
  readonly name: string;
  readonly legalEntity?: string;
  readonly supportEmail: string;
  readonly terms?: { readonly url: string; readonly version: string };
}

export function brandOf(config: Config): Brand {
  const { BRAND_NAME, LEGAL_ENTITY, SUPPORT_EMAIL, MAIL_FROM, TERMS_URL, TERMS_VERSION } = config;
  const [sender] = addressParser(MAIL_FROM, { flatten: true });
  return {
    name: BRAND_NAME,
    legalEntity: LEGAL_ENTITY,
    supportEmail: SUPPORT_EMAIL ?? sender?.address ?? MAIL_FROM,
    terms: TERMS_URL === undefined ? undefined : { url: TERMS_URL, version: TERMS_VERSION },
  };
}
