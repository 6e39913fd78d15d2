import { isSubjectLink } from '@mca/core/messages';
import { router } from 'expo-router';
import { useEffect } from 'react';

import { api } from '../../../api';
import { devicePush } from '../../../platform/push';
import { returnToTab } from '../../../ui';
import type { Notification } from './queries';

const TABS = ['/', '/card', '/transactions'];

/** If this fails the alert stays unread, which is no reason to keep the user from its subject. */
export function markRead(id: string): void {
  api.POST('/v1/notifications/{id}/read', { params: { path: { id } } }).catch(() => undefined);
}

export function openPath(link: string): void {
  if (TABS.includes(link) && router.canDismiss()) returnToTab(link);
  else router.navigate(link);
}

export function openAlert({ id, link }: Pick<Notification, 'id' | 'link'>): void {
  markRead(id);
  openPath(link);
}

/** Mounted once. Opens the subject of a push that the user tapped. */
export function usePushTaps(): void {
  useEffect(
    () =>
      devicePush.watchTaps(({ id, link }) => {
        // A push can come from anyone who has the device's token, so its link is checked.
        if (typeof id === 'string' && isSubjectLink(link)) openAlert({ id, link });
      }),
    [],
  );
}
