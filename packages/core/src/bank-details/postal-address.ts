import { countryName } from './countries';

interface PostalAddress {
  readonly line: string;
  readonly town: string;
  readonly postcode?: string;
  readonly country: string;
}

export function inOneLine({ line, town, postcode, country }: PostalAddress): string {
  return [line, town, postcode, countryName(country)].filter(Boolean).join(', ');
}
