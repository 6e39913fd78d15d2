export { AlertBanners } from './AlertBanners';
export { InboxButton } from './InboxButton';
export { usePushTaps } from './open-alert';
