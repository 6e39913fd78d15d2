import { DateTime } from 'luxon';

import { Refusal } from '../messages';

const ADULT_AGE = 18;
const OLDEST_AGE = 120;

const WITH_MONTH_NAME = ['d MMMM', 'd MMM', 'MMMM d', 'MMM d'];

/**
 * The calendar day meant by `14/3/1990`, `14031990`, `14th March 1990`, `1990-03-14` and the like.
 * `first` settles only what could be read both ways. A year needs its four digits.
 */
export function parseBirthDate(typed: string, first: 'day' | 'month'): string | undefined {
  const text = typed
    .normalize('NFKC')
    .replace(/(\d)(st|nd|rd|th)\b|\bof\b/gi, '$1')
    .replace(/\bsept\b/i, 'Sep')
    .match(/\d+|[a-z]+/gi)
    ?.join(' ');
  const inDigits = ['d M yyyy', 'ddMMyyyy', 'M d yyyy', 'MMddyyyy'];
  const formats = [
    ...(first === 'day' ? inDigits : inDigits.reverse()),
    ...WITH_MONTH_NAME.map((format) => `${format} yyyy`),
    'yyyy M d',
    'yyyyMMdd',
  ];
  const date = formats
    .map((format) => DateTime.fromFormat(text ?? '', format, { locale: 'en-US', zone: 'utc' }))
    .find(({ isValid, year }) => isValid && year >= 1900);
  return date?.toISODate() ?? undefined;
}

/** Someone born on 29 February comes of age on 1 March. */
export function checkAge(bornOn: string, today: string): void {
  const birthday = (age: number): string => `${Number(bornOn.slice(0, 4)) + age}${bornOn.slice(4)}`;
  if (bornOn > today || birthday(OLDEST_AGE) < today) throw new Refusal('invalid_birth_date');
  if (birthday(ADULT_AGE) > today) throw new Refusal('too_young', { age: ADULT_AGE });
}
