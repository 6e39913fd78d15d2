import type { Schedule } from './queries';

export const REPEAT_NAMES: Readonly<Record<Schedule['repeat'], string>> = {
  once: 'Once',
  weekly: 'Every week',
  monthly: 'Every month',
};

export function titleOf({ payeeName }: Schedule): string {
  return payeeName ?? 'Deleted payee';
}

export function isShort(schedule: Schedule): schedule is Schedule & { shortMinor: string } {
  return schedule.shortMinor !== null && schedule.shortMinor !== '0';
}
