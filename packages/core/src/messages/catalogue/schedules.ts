import type { Amount, Catalogue, Limit, Message, Say } from '../entry';

/** One payment of a schedule. */
type Run = Amount & { who: string; day: string };

function dayText(day: string): string {
  const format = { day: 'numeric', month: 'long', timeZone: 'UTC' } as const;
  return new Date(day).toLocaleDateString('en-GB', format);
}

function runText(run: Run, say: Say): string {
  return `${say.amount(run)} to ${run.who}`;
}

export const schedules = {
  schedule_limit: ({ most }: Limit) => `You can keep ${most} scheduled payments. Cancel one first`,
  schedule_ended: { status: 409, text: 'This schedule has ended. Set up a new one' },
  'schedule_day.out_of_range': {
    field: 'startsOn',
    text: ({ most }: Limit) => `Choose a day from today to ${most} years ahead`,
  },
  'schedule_day.paid': {
    status: 409,
    text: ({ day }: { day: string }) => `The payment of ${dayText(day)} has already been made`,
  },
  'schedule_day.not_next': { status: 409, text: 'Only the next payment can be skipped' },
  schedule_currency: {
    field: 'currency',
    text: "Give the amount in the wallet's currency or the payee's",
  },
} satisfies Catalogue;

export const SCHEDULE_NOTICES = {
  'schedule_short.title': (run: Run, say) => `Not enough for ${runText(run, say)}`,
  'schedule_short.body': ({ day, short }: { day: string; short: Amount }, say) =>
    `It is due on ${dayText(day)}. Add ${say.amount(short)} to your ${short.currency} balance before then.`,
  'schedule_refused.title': (run: Run, say) => `We couldn't pay ${runText(run, say)} yet`,
  'schedule_refused.body': ({ reason }: { reason: Message | string }, say) =>
    `${say.message(reason).replace(/\.$/, '')}. We will keep trying until midnight.`,
  'schedule_missed.title': (run: Run, say) => `${runText(run, say)} was not paid`,
  'schedule_missed.body': ({ day, wasRefused }: { day: string; wasRefused: boolean }) =>
    `The payment of ${dayText(day)} was skipped, because ${wasRefused ? "it couldn't be made by midnight" : 'we were unable to make it in time'}. No money was taken, so send it yourself if it is still due.`,
  'schedule_paused.title': ({ who }: { who: string }) =>
    `Your scheduled payment to ${who} is paused`,
  'schedule_paused.holder': 'You paused it. Nothing is paid until you confirm it again.',
  'schedule_paused.payee':
    "The payee's details changed. Nothing is paid until you confirm it again.",
  'schedule_paused.fee': 'The fee has gone up. Nothing is paid until you confirm it again.',
  'schedule_paused.freeze': 'Your account was frozen. Nothing is paid until you confirm it again.',
  'schedule_paused.password_reset':
    'Your password was reset. Nothing is paid until you confirm it again.',
  'obstacle.schedule': (amount: Amount, say) =>
    `A scheduled payment of ${say.amount(amount)} is paid from it`,
} satisfies Catalogue;
