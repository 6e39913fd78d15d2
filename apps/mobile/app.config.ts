import type { ConfigContext } from 'expo/config';

/** Adds to app.json the server's site, which iOS must know before it offers that site's passkeys. */
export default function withPasskeySite({ config }: ConfigContext): ConfigContext['config'] {
  const server = process.env.EXPO_PUBLIC_API_URL;
  if (!server?.startsWith('https:')) return config;
  const associatedDomains = [`webcredentials:${new URL(server).hostname}`];
  return { ...config, ios: { ...config.ios, associatedDomains } };
}
