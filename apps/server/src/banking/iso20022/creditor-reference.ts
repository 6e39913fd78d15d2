import { toPlainText } from '@mca/core/text';

/** A reference that the payee's software matches to an invoice, if it comes in its own field. */
interface CreditorReference {
  readonly issuer: 'ISO' | 'BBA';
  readonly reference: string;
}

const ISO_11649 = /^RF\d\d[A-Z0-9]{1,21}$/;
const BELGIAN = /^([+*]{3})?(\d{3})\/?(\d{4})\/?(\d{5})(?:[+*]{3})?$/;

/** Only where the whole text is one, with the right check digits: anything else is a message. */
export function creditorReferenceIn(text: string, country: string): CreditorReference | undefined {
  const compact = toPlainText(text).toUpperCase().replaceAll(' ', '');
  if (ISO_11649.test(compact) && passesMod97(compact)) return { issuer: 'ISO', reference: compact };

  const [, marks, ...groups] = BELGIAN.exec(compact) ?? [];
  const digits = groups.join('');
  // Elsewhere, one 12-digit invoice number in 97 would pass by chance.
  const isMeantAsBelgian = digits !== '' && (marks !== undefined || country === 'BE');
  if (isMeantAsBelgian && (Number(digits.slice(0, 10)) % 97 || 97) === Number(digits.slice(10))) {
    return { issuer: 'BBA', reference: digits };
  }
  return undefined;
}

function passesMod97(reference: string): boolean {
  const rotated = reference.slice(4) + reference.slice(0, 4);
  return BigInt(rotated.replace(/[A-Z]/g, (letter) => String(parseInt(letter, 36)))) % 97n === 1n;
}
