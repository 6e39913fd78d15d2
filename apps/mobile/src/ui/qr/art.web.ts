import { lazy } from 'react';

/** The encoder stays out of the first screen. Offline there is no code, only the text beside it. */
export const QrArt = lazy(() => import('./QrArt').catch(() => ({ default: () => null })));
