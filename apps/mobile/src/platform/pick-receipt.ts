import { Refusal } from '@mca/core/messages';
import { checkReceiptSize, RECEIPT_MEDIA_TYPES } from '@mca/core/transactions';
import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import {
  type ImagePickerResult,
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from 'expo-image-picker';

export type Source = 'camera' | 'photos' | 'files';

export const SOURCES: readonly Source[] = ['camera', 'photos', 'files'];

/** The picker's base64 is always of a JPEG, so a HEIC photo is converted on the phone. */
const AS_JPEG = { base64: true, quality: 0.6 };

/** A file in base64, or undefined if the user chose none. */
export async function pickReceipt(source: Source): Promise<string | undefined> {
  if (source === 'files') return pickFile();
  if (source === 'photos') return contentOf(await launchImageLibraryAsync(AS_JPEG));
  if (!(await requestCameraPermissionsAsync()).granted) throw new Refusal('camera_refused');
  return contentOf(await launchCameraAsync(AS_JPEG));
}

function contentOf({ assets }: ImagePickerResult): string | undefined {
  const [photo] = assets ?? [];
  if (!photo) return undefined;
  forgetCopy(new File(photo.uri));
  const content = photo.base64 ?? '';
  checkReceiptSize((content.length * 3) / 4);
  return content;
}

async function pickFile(): Promise<string | undefined> {
  const [picked] = (await getDocumentAsync({ type: RECEIPT_MEDIA_TYPES })).assets ?? [];
  if (!picked) return undefined;
  const file = new File(picked.uri);
  try {
    checkReceiptSize(file.size);
    return await file.base64();
  } finally {
    forgetCopy(file);
  }
}

/** The pickers leave one in the app's cache, where it would outlast a sign-out. */
function forgetCopy(copy: File): void {
  try {
    copy.delete();
  } catch {
    // Expo Go keeps it where a project may not touch it. The receipt is worth more than the space.
  }
}
