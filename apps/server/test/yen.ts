import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { afterAll, beforeEach } from 'vitest';

import type { User } from './client';

/** A rates file whose yen a test can move. Each test starts at 190 to the pound. */
export function useYenRate() {
  const folder = mkdtempSync(join(tmpdir(), 'mca-yen-'));
  const RATES_FILE = join(folder, 'rates.json');
  afterAll(() => rmSync(folder, { recursive: true }));

  function setYenRate(GBPJPY: number) {
    const quotes = { GBPJPY, GBPEUR: 1.25 };
    writeFileSync(RATES_FILE, JSON.stringify({ source: 'GBP', timestamp: 0, quotes }));
  }
  setYenRate(190);
  beforeEach(() => setYenRate(190));

  /** Puts them on the card. */
  async function buyYen(user: User, pence: number, rate: number) {
    setYenRate(rate);
    const { body } = await user.convert('GBP', 'JPY', pence);
    await user.toCard('JPY', Number(body.counterAmountMinor));
    return body;
  }
  return { RATES_FILE, setYenRate, buyYen };
}
