import { Settings } from 'luxon';
import { afterEach, describe, expect, it } from 'vitest';

import { dayOf, instantsOf, startOfDay } from './date-range';
import { day } from './fields';

afterEach(() => {
  Settings.now = () => Date.now();
  Settings.resetCaches();
});

describe('a calendar day', () => {
  it('may have spaces around it', () => {
    expect(day.validate(' 2028-02-29 ')).toEqual({ value: '2028-02-29' });
  });

  it.each(['2026-02-29', '2026-13-01', '30/06/2026', '2026-6-30', '2026-06-30T10:00Z', ''])(
    'refuses %j with an example',
    (text) => {
      expect(day.validate(text).error.message).toBe('Enter a date such as 2026-06-30');
    },
  );
});

describe('the instants of a range', () => {
  it('include both end days in the zone', () => {
    expect(instantsOf({ from: '2026-06-01', to: '2026-06-30' }, 'Europe/Lisbon')).toEqual({
      start: new Date('2026-05-31T23:00:00Z'),
      end: new Date('2026-06-30T23:00:00Z'),
    });
    expect(dayOf(new Date('2026-06-30T22:59:59.999Z'), 'Europe/Lisbon')).toBe('2026-06-30');
    expect(dayOf(new Date('2026-06-30T23:00:00Z'), 'Europe/Lisbon')).toBe('2026-07-01');
  });

  it('leave a missing end open', () => {
    expect(instantsOf({ to: '2026-12-31' }, 'UTC')).toEqual({ end: new Date('2027-01-01') });
    expect(instantsOf({ from: '2026-12-31' }, 'UTC')).toEqual({ start: new Date('2026-12-31') });
  });

  it('are refused when the range runs backwards', () => {
    expect(() => instantsOf({ from: '2026-06-02', to: '2026-06-01' }, 'UTC')).toThrow(
      'The first day must not be after the last',
    );
  });

  // Luxon settles an unclear time by the offset in force today.
  it.each(['2026-01-15', '2026-07-15'])('mind odd midnights when asked on %s', (today) => {
    Settings.now = () => Date.parse(today);
    const none = startOfDay('2026-09-06', 'America/Santiago');
    const two = startOfDay('2026-11-01', 'America/Havana');
    expect(none).toEqual(new Date('2026-09-06T01:00:00-03:00'));
    expect(two).toEqual(new Date('2026-11-01T00:00:00-04:00'));
  });
});
