import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

/** Debian keeps pgbouncer in /usr/sbin, which only root has on its PATH. */
const FOLDERS = [...(process.env.PATH ?? '').split(delimiter), '/usr/sbin'];

export function findProgram(name: string): string | undefined {
  const fileName = process.platform === 'win32' ? `${name}.exe` : name;
  return FOLDERS.map((folder) => join(folder, fileName)).find((path) => existsSync(path));
}

/** For `it.runIf`. In CI nothing is left out, so there a missing program fails its test. */
export function hasProgram(name: string): boolean {
  return Boolean(process.env.CI) || findProgram(name) !== undefined;
}

/** The headless shell is the same engine with no browser around it, and opens pages much faster. */
const CHROMIUMS = ['chromium-headless-shell', 'chromium', 'chromium-browser', 'google-chrome'];
const CHROME_ON_MACOS = '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome';

/** The browser for tests: the one that CHROMIUM_PATH names, or else one that is installed. */
export function findChromium(): string | undefined {
  return [process.env.CHROMIUM_PATH, ...CHROMIUMS.map(findProgram), CHROME_ON_MACOS].find(
    (path) => path !== undefined && existsSync(path),
  );
}
