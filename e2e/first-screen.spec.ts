import { firstScreenScripts, gzippedBytes, MAX_SCRIPT_BYTES } from './first-screen';
import { expect, test } from './fixtures';

test('a first screen needs at most 500 kB of script, which browsers can keep', async ({
  browser,
  server,
}) => {
  const user = await server.signUp({ funds: { GBP: 10_00 } });
  const screens = await firstScreenScripts(browser, server.url, user);

  for (const [screen, urls] of Object.entries(screens)) {
    expect(urls, screen).not.toEqual([]);
    expect(await gzippedBytes(urls), screen).toBeLessThanOrEqual(MAX_SCRIPT_BYTES);
  }
  for (const url of screens.Home) {
    const response = await fetch(url, { headers: { 'accept-encoding': 'gzip, br' } });
    expect(Object.fromEntries(response.headers), url).toMatchObject({
      'content-encoding': 'br',
      'cache-control': 'max-age=31536000, immutable',
      vary: expect.stringMatching(/accept-encoding/i),
    });
    expect(await response.text()).not.toBe('');
  }
});
