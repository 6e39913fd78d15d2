import { execa } from 'execa';

import { buildWhenStale } from './when-stale';

export function buildWeb(): Promise<void> {
  const settings = Object.entries(process.env).filter(([name]) => name.startsWith('EXPO_PUBLIC_'));
  // Metro's cache would keep the values that it saw first.
  const flags = settings.length > 0 ? ['--', '--clear'] : [];
  return buildWhenStale({
    name: 'the web app (a minute or two the first time)',
    outDir: 'apps/mobile/dist',
    sources: [
      'apps/mobile/*.{js,json,ts}',
      'apps/mobile/.env*',
      'scripts/compress-web.ts',
      'apps/mobile/{src,assets,public}/**',
    ],
    settings: settings.sort(),
    async run() {
      // The bundler lists every file that it writes, which helps only when something goes wrong.
      const { failed, all, shortMessage } = await execa(
        'npm',
        ['run', '--silent', 'export:web', ...flags],
        {
          cwd: 'apps/mobile',
          env: { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
          stdin: 'ignore',
          all: true,
          reject: false,
        },
      );
      if (!failed) return;
      console.error(all);
      throw new Error(`The web app could not be built. ${shortMessage}`);
    },
  });
}
