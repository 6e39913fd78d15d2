import { ENGLISH } from '@mca/core/money';
import { useEffect } from 'react';

import { api, call, useOnline } from '../../../api';
import { NUMBER_STYLE } from '../../../platform/locale';
import { useChannels } from './queries';

const PARTS = ['group', 'decimal', 'symbolAfter'] as const;

/** Mounted once. Has push and email write numbers as this device does. */
export function useNumberStyleForAlerts(): void {
  const channels = useChannels().data;
  const saved = channels?.numberStyle ?? ENGLISH;
  const differs =
    channels !== undefined && PARTS.some((part) => saved[part] !== NUMBER_STYLE[part]);
  const online = useOnline();

  useEffect(() => {
    if (!differs || !online) return;
    const body = { numberStyle: NUMBER_STYLE };
    // After a failure, alerts keep their style until the next connection or launch tries again.
    call(api.PATCH('/v1/alert-channels', { body })).catch(() => undefined);
  }, [differs, online]);
}
