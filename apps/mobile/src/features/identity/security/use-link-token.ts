import { useLocalSearchParams } from 'expo-router';

/** An emailed link carries its token after the `#`, which browsers send to no server. */
export function useLinkToken(): string {
  return useLocalSearchParams<{ '#'?: string }>()['#'] ?? '';
}
