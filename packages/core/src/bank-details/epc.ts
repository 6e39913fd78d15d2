// The text of the QR code that European banking apps scan to fill in a transfer (EPC069-12).
import { type Money, toDecimal } from '../money';
import { looksLikeIban } from './iban';

interface Transfer {
  readonly name: string;
  readonly accountNumber: string;
  readonly bankCode: string | null;
  readonly bic: string | null;
  /** An ISO 11649 creditor reference. */
  readonly reference: string;
}

const MAX_NAME_LENGTH = 70;
const MAX_BYTES = 331;

/**
 * Undefined where the standard has no code for it, as for anything but euros to an IBAN. Without
 * an amount the payer types one.
 */
export function epcText(
  { name, accountNumber, bankCode, bic, reference }: Transfer,
  { currency, amountMinor }: Pick<Money, 'currency'> & Partial<Money>,
): string | undefined {
  if (currency !== 'EUR' || !looksLikeIban(accountNumber)) return undefined;
  const [serviceTag, version, utf8, creditTransfer, noPurpose] = ['BCD', '002', '1', 'SCT', ''];
  const text = [
    ...[serviceTag, version, utf8, creditTransfer],
    bic ?? bankCode ?? '',
    Array.from(name).slice(0, MAX_NAME_LENGTH).join(''),
    accountNumber,
    amountMinor ? `EUR${toDecimal(amountMinor, currency)}` : '',
    noPurpose,
    reference,
  ].join('\n');
  return new TextEncoder().encode(text).length <= MAX_BYTES ? text : undefined;
}
