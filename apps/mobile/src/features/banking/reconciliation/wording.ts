import type { Schemas } from '@mca/core/api';
import type { LucideIcon } from 'lucide-react-native';
import Shield from 'lucide-react-native/icons/shield';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import ShieldCheck from 'lucide-react-native/icons/shield-check';

import { dateTimeText, type Look, moneyText } from '../../../ui';

type Reconciliation = Schemas['Reconciliation'];
type CurrencyCheck = Schemas['CurrencyCheck'];

interface Verdict {
  icon: LucideIcon;
  look: Look;
  title: string;
  subtitle: string;
  /** What the sheet says above its list of currencies. */
  detail: string;
}

export const NO_VERDICT = {
  icon: Shield,
  look: 'neutral',
  title: 'Daily check of your money',
} as const;

export function verdictOf(
  { status, lastRanAt, changedSince, currencies }: Reconciliation,
  timeZone: string | undefined,
): Verdict {
  const when = lastRanAt && dateTimeText(lastRanAt, timeZone);
  switch (status) {
    case 'no_money':
      return {
        ...NO_VERDICT,
        subtitle: 'You have no balance to check',
        detail: 'Once you hold money, the next daily check will cover it.',
      };
    case 'waiting': {
      const unchecked = currencies.filter(({ result }) => result === 'unchecked');
      const codes = unchecked.map(({ currency }) => currency).join(', ');
      return {
        ...NO_VERDICT,
        subtitle: `Your ${codes} will be in the next check`,
        detail: `No check has run since your ${codes} arrived. The next is due within a day.`,
      };
    }
    case 'overdue':
      return {
        icon: ShieldAlert,
        look: 'warning',
        title: 'The daily check is overdue',
        subtitle: when ? `Last finished ${when}` : 'None has finished yet',
        detail: `No check has finished ${when ? `since ${when}` : 'yet'}, so we can't confirm today that our records and the bank agree.`,
      };
    case 'break':
      return {
        icon: ShieldAlert,
        look: 'warning',
        title: currencies.some(({ differenceMinor }) => differenceMinor !== undefined)
          ? 'The last check found a difference'
          : "The last check couldn't confirm everything",
        subtitle: `Checked ${when}`,
        detail: `This is what the check of ${when} found. It has been reported to our staff, and hasn't changed your balances.`,
      };
    case 'matched':
      return {
        icon: ShieldCheck,
        look: 'positive',
        title: changedSince ? 'Your money was accounted for' : 'Your money is accounted for',
        subtitle: `Checked ${when}${changedSince ? ', before your latest activity' : ''}`,
        detail: `On ${when}, our records and the bank agreed in every currency that you hold.${changedSince ? ' What has moved since will be in the next check.' : ''}`,
      };
  }
}

export function findingText({ currency, result, differenceMinor = '0' }: CurrencyCheck): string {
  const difference = moneyText(differenceMinor, currency);
  return {
    matched: 'Our records and the bank agreed',
    unchecked: 'Not checked yet',
    bank_short: `The bank held ${difference} less than it should, across all customers`,
    bank_over: `The bank held ${difference} more than our records show, across all customers`,
    unconfirmed: "Some of the bank's records were late or didn't match ours",
  }[result];
}
