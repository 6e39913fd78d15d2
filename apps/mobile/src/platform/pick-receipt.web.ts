import { checkReceiptSize, RECEIPT_MEDIA_TYPES } from '@mca/core/transactions';
import { getDocumentAsync } from 'expo-document-picker';

export type Source = 'camera' | 'photos' | 'files';

/** A phone's browser offers its camera and photos in the same chooser. */
export const SOURCES: readonly Source[] = ['files'];

export async function pickReceipt(_source: Source): Promise<string | undefined> {
  const { assets } = await getDocumentAsync({ type: RECEIPT_MEDIA_TYPES, base64: true });
  const [picked] = assets ?? [];
  if (!picked) return undefined;
  URL.revokeObjectURL(picked.uri);
  checkReceiptSize(picked.size ?? 0);
  // It comes as a data address.
  return picked.base64?.split(',')[1] ?? '';
}
