import { Directory, File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';

const A4_IN_POINTS = { width: 595, height: 842 };

/** What handing over a file is called here, for a button. */
export const SAVE_WORDS = 'Share or save';

/** Opens the share sheet, which also saves to the phone's files. */
export async function saveFile(
  name: string,
  content: string | Uint8Array<ArrayBuffer>,
  mediaType: string,
): Promise<void> {
  const file = newFile(name);
  file.write(content);
  await shareAsync(file.uri, { mimeType: mediaType });
}

/** For a file that may not fit in memory. It is shared only once `fill` has written all of it. */
export async function saveLargeFile(
  name: string,
  mediaType: string,
  fill: (write: (piece: Uint8Array<ArrayBuffer>) => void) => Promise<void>,
): Promise<void> {
  const file = newFile(name);
  await fill((piece) => file.write(piece, { append: true }));
  await shareAsync(file.uri, { mimeType: mediaType });
}

export async function savePdf(baseName: string, html: string): Promise<void> {
  // It is printed under a random name, which the recipient would see. Android's Expo Go prints it
  // where a project may not touch it, so it is written afresh and not moved.
  const { uri, base64 = '' } = await printToFileAsync({ html, ...A4_IN_POINTS, base64: true });
  const printed = new File(uri);
  if (printed.exists) printed.delete();
  const file = newFile(`${baseName}.pdf`);
  file.write(base64, { encoding: 'base64' });
  await shareAsync(file.uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' });
}

/** Another app may read a file after the sheet closes, so each stays until the next or sign-out. */
export function forgetSavedFiles(): void {
  const shared = sharedFolder();
  if (shared.exists) shared.delete();
}

function sharedFolder(): Directory {
  return new Directory(Paths.cache, 'shared');
}

function newFile(name: string): File {
  forgetSavedFiles();
  const shared = sharedFolder();
  shared.create();
  return new File(shared, name);
}
