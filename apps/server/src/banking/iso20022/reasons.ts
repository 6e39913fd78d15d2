import { all, clipped, type Element, first, textAt } from './xml';

/** The codes of ISO 20022's external lists that a customer can act on. */
const WORDING = new Map([
  ['AC01', 'the account number is wrong'],
  ['AC03', 'the account number is wrong'],
  ['AC04', 'the account is closed'],
  ['AC06', 'the account is blocked'],
  ['AC07', 'the account is closed'],
  ['AG01', "the account can't take this kind of payment"],
  ['AM03', "the account can't take this currency"],
  ['BE01', "the name doesn't match the account"],
  ['BE04', "the payee's address is missing or wrong"],
  ['RC01', 'the bank code is wrong'],
]);

/**
 * Codes that find fault with the account, amount, parties or form of a payment, so that it can't
 * have been made. Repeats, time-outs, blocked funds and unspecified reasons are not among them.
 */
const NOT_MADE = new Set(
  `AC01 AC02 AC03 AC04 AC05 AC06 AC07 AC08 AC09 AC10 AC11 AC12 AC13 AC14 AG01 AG02 AG03
   AM01 AM02 AM03 AM04 AM06 AM11 AM12 AM13 AM14 AM15 AM21 BE01 BE04 BE06 BE07 BE08 BE09 BE10 BE11
   BE19 BE20 BE21 CNOR CURR DNOR FF01 FF03 FF04 FF05 FF06 FF07 MD07
   RC01 RC02 RC03 RC04 RC05 RC06 RC07 RC10 RR01 RR02 RR03`.split(/\s+/),
);

const MAX_REASON_LENGTH = 140;

/** Words for a StsRsnInf or an RtrInf: ours for a known code, otherwise the bank's. */
export function reasonOf(information: Element | undefined): string | undefined {
  const code = textAt(information, 'Rsn/Cd', 'Rsn/Prtry');
  const reason =
    WORDING.get(code ?? '') ?? textAt(information, 'AddtlInf') ?? (code && `reason ${code}`);
  return reason && clipped(reason, MAX_REASON_LENGTH);
}

/** Whether a status gives reasons, and each is a code that means that nothing was paid. */
export function meansNotMade(status: Element): boolean {
  const codes = all(status, 'StsRsnInf')
    .filter((information) => first(information, 'Rsn'))
    .map((information) => textAt(information, 'Rsn/Cd') ?? '');
  return codes.length > 0 && codes.every((code) => NOT_MADE.has(code));
}
