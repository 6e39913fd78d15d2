export { AlertBanners } from './AlertBanners';
export { CureButton, UnlockButtonContext } from './CureButton';
export { InboxButton } from './InboxButton';
export { usePushTaps } from './open-alert';
