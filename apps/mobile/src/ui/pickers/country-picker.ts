import { COUNTRIES, OTHER_COUNTRY_NAMES } from '@mca/core/bank-details';

export const COUNTRY_OPTIONS = COUNTRIES.map(({ code, name }) => ({
  value: code,
  title: name,
  flag: code,
  otherNames: OTHER_COUNTRY_NAMES[code],
}));
