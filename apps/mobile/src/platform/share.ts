import { Share } from 'react-native';

/** Opens the system's share sheet. Undefined where there is none. */
export const shareText: ((message: string) => Promise<unknown>) | undefined = (message) =>
  Share.share({ message });
