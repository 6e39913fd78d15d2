import type { ConfigContext } from 'expo/config';

/** Adds to app.json the server's site, whose passkeys the app offers and whose pay links it opens. */
export default function withSite({ config }: ConfigContext): ConfigContext['config'] {
  const server = process.env.EXPO_PUBLIC_API_URL;
  if (!server?.startsWith('https:')) return config;
  const host = new URL(server).hostname;
  const associatedDomains = [`webcredentials:${host}`, `applinks:${host}`];
  const payLinks = {
    action: 'VIEW',
    autoVerify: true,
    category: ['BROWSABLE', 'DEFAULT'],
    data: [{ scheme: 'https', host, pathPrefix: '/pay/' }],
  };
  return {
    ...config,
    ios: { ...config.ios, associatedDomains },
    android: { ...config.android, intentFilters: [payLinks] },
  };
}
