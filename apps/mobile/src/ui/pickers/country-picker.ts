import { COUNTRIES } from '@mca/core/bank-details';

export const COUNTRY_OPTIONS = COUNTRIES.map(({ code, name }) => ({
  value: code,
  title: name,
  flag: code,
}));
