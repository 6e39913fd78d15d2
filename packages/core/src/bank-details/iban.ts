import { countrySpecs, validateIBAN, ValidationErrorsIBAN } from 'ibantools';

import { countryName } from './countries';
import { type BankField, invalid } from './fields';
import { LOCAL_FORMS } from './local-forms';

/** Territories whose banks issue another country's IBANs. */
const TERRITORIES: Readonly<Record<string, readonly string[]>> = {
  FI: ['AX'],
  FR: ['BL', 'GF', 'GP', 'MF', 'MQ', 'NC', 'PF', 'PM', 'RE', 'TF', 'WF', 'YT'],
  GB: ['GG', 'IM', 'JE'],
  NO: ['SJ'],
};

/** These have IBANs of their own, and accounts with Danish ones too. */
const DANISH_REALM = ['FO', 'GL'];

/** In SWIFT's IBAN registry, though ibantools doesn't mark them so. */
const ALSO_REGISTERED = ['BI', 'DJ', 'FK', 'HN'];

/** The two letters that start the IBANs of a country or territory. */
export function ibanPrefixOf(country: string): string {
  return Object.keys(TERRITORIES).find((code) => TERRITORIES[code]?.includes(country)) ?? country;
}

export function usesIban(country: string): boolean {
  const prefix = ibanPrefixOf(country);
  return countrySpecs[prefix]?.IBANRegistry === true || ALSO_REGISTERED.includes(prefix);
}

/** Where a local form will do as well, as in the UK, opening letters are what choose the IBAN. */
export function expectsIban(country: string, account: string): boolean {
  return usesIban(country) && (!LOCAL_FORMS[country] || /^[A-Z]{2}/.test(account));
}

/** Whether the text was meant as an IBAN, valid or not. The shortest, Norway's, has 15 characters. */
export function looksLikeIban(account: string): boolean {
  return /^[A-Z]{2}\d{2}.{11}/.test(account) && ibanLength(account) !== undefined;
}

export function ibanField(country: string): BankField {
  const prefix = ibanPrefixOf(country);
  const hint = `${String(ibanLength(prefix))} characters, starting with ${prefix}`;
  return { label: 'IBAN', hint, digitsOnly: false };
}

export function checkIban(iban: string, country: string): string {
  const problem = countryProblem(iban, country) ?? contentProblem(iban);
  if (problem !== undefined) throw invalid('accountNumber', problem);
  return iban;
}

function ibanLength(iban: string): number | undefined {
  return countrySpecs[iban.slice(0, 2)]?.chars;
}

function countryProblem(iban: string, country: string): string | undefined {
  const prefix = iban.slice(0, 2);
  const expected = ibanPrefixOf(country);
  if (prefix === expected || (prefix === 'DK' && DANISH_REALM.includes(country))) return undefined;
  return looksLikeIban(iban)
    ? `This IBAN's country is ${countryName(prefix)}, not ${countryName(country)}. Choose the country where the account is held`
    : `Enter the IBAN, which starts with ${expected}`;
}

function contentProblem(iban: string): string | undefined {
  if (/[^A-Z0-9]/.test(iban)) return 'An IBAN has only letters and digits';

  const { errorCodes } = validateIBAN(iban, { allowQRIBAN: false });
  switch (errorCodes[0]) {
    case undefined:
      return undefined;
    case ValidationErrorsIBAN.WrongBBANLength:
      return `An IBAN starting with ${iban.slice(0, 2)} has ${String(ibanLength(iban))} characters, and this has ${iban.length}`;
    case ValidationErrorsIBAN.WrongBBANFormat:
    case ValidationErrorsIBAN.ChecksumNotNumber:
      return 'This IBAN has a letter where a digit belongs, or a digit where a letter belongs';
    case ValidationErrorsIBAN.QRIBANNotAllowed:
      return "This is a QR-IBAN, which only takes QR-bill payments. Ask for the payee's ordinary IBAN";
    default:
      return "This IBAN's check digits don't match. Look for a typo";
  }
}
