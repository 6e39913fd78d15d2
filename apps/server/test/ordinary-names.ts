import { allFakers } from '@faker-js/faker';

const FAKERS = Object.entries(allFakers).flatMap(([locale, faker]) =>
  locale === 'base' ? [] : faker,
);

/** As many made-up names from each of about 70 locales, the same for the same seed. */
export function ordinaryNames(count: number, seed: number, kind: 'person' | 'business' = 'person') {
  FAKERS.forEach((faker, place) => faker.seed([seed, place]));
  const rounds = Array.from({ length: Math.ceil(count / FAKERS.length) }, () =>
    FAKERS.map(({ person, company }) => (kind === 'person' ? person.fullName() : company.name())),
  );
  return rounds.flat().slice(0, count);
}
