import { countrySpecs } from 'ibantools';

import { countryName } from './countries';
import { BIC_FIELD, invalid } from './fields';
import { ibanPrefixOf } from './iban';
import { CLEARS_WITH } from './route';

/** Small places where a branch may use the BIC of a bank next door, besides IBANs' territories. */
const BANKS_FROM: Readonly<Partial<Record<string, string>>> = {
  ...CLEARS_WITH,
  FO: 'DK',
  GI: 'GB',
  GL: 'DK',
  MC: 'FR',
  SM: 'IT',
  VA: 'IT',
};

/** `country` is where the account is held. */
export function checkBic(bic: string, country: string): string {
  if (bic === '') throw invalid('bankCode', "Enter the bank's BIC (SWIFT code)");
  if (!/^[A-Z0-9]{8}(?:[A-Z0-9]{3})?$/.test(bic)) {
    throw invalid('bankCode', `A BIC has ${BIC_FIELD.hint}`);
  }
  // ISO 9362 allows digits in the first four characters, which ibantools' own check refuses.
  const bankCountry = bic.slice(4, 6);
  if (!(bankCountry in countrySpecs)) {
    throw invalid('bankCode', "That isn't a BIC: its 5th and 6th characters are a country's code");
  }
  if (homeOf(bankCountry) !== homeOf(country)) {
    const problem = `This BIC's country is ${countryName(bankCountry)}, not ${countryName(country)}. Use the BIC of the bank that holds the account`;
    throw invalid('bankCode', problem);
  }
  return bic;
}

function homeOf(country: string): string {
  return BANKS_FROM[country] ?? ibanPrefixOf(country);
}
