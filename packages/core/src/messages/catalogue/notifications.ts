import type { Catalogue } from '../entry';

export const notifications = {
  rate_alert_limit: ({ most }: { most: number }) =>
    `You can keep ${most} rate alerts. Delete one first`,
} satisfies Catalogue;
