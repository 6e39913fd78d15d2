// Which site passkeys belong to, and which apps may use them.
import { isIP } from 'node:net';

import { payPath } from '@mca/core/contract/handle';
import { notFound } from '@mca/core/messages';
import type { FastifyInstance } from 'fastify';

import type { Context } from '../../context';

export function relyingParty({ publicUrl, config }: Context): { id: string; origins: string[] } {
  const site = new URL(publicUrl());
  // WebAuthn refuses an IP address, which is what a sandbox listens on.
  if (isIP(site.hostname.replace(/[[\]]/g, ''))) site.hostname = 'localhost';
  const androidApps = fingerprints(config).map((fingerprint) => {
    const bytes = Buffer.from(fingerprint.replaceAll(':', ''), 'hex');
    return `android:apk-key-hash:${bytes.toString('base64url')}`;
  });
  // An iOS app gives the site's own origin.
  return { id: site.hostname, origins: [site.origin, ...androidApps] };
}

function fingerprints({ ANDROID_CERT_FINGERPRINTS }: Context['config']): string[] {
  return ANDROID_CERT_FINGERPRINTS?.split(',') ?? [];
}

/** The files by which iOS and Android check that an app speaks for this site. */
export function serveAppAssociations(app: FastifyInstance, { config }: Context): void {
  app.get('/.well-known/apple-app-site-association', () => {
    if (!config.IOS_APP_ID) throw notFound('app');
    const apps = [config.IOS_APP_ID];
    const payLinks = { appIDs: apps, components: [{ '/': payPath('*') }] };
    return { webcredentials: { apps }, applinks: { details: [payLinks] } };
  });

  app.get('/.well-known/assetlinks.json', () => {
    if (!config.ANDROID_PACKAGE) throw notFound('app');
    const target = {
      namespace: 'android_app',
      package_name: config.ANDROID_PACKAGE,
      sha256_cert_fingerprints: fingerprints(config),
    };
    const relation = ['handle_all_urls', 'get_login_creds'];
    return [{ relation: relation.map((name) => `delegate_permission/common.${name}`), target }];
  });
}
