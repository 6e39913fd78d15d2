import type { Catalogue, Limit } from '../entry';

export const notifications = {
  rate_alert_limit: ({ most }: Limit) => `You can keep ${most} rate alerts. Delete one first`,
} satisfies Catalogue;
