export const SAVE_WORDS = 'Save';

/** Lets go of the last file, which the browser may go on reading after it has been handed over. */
let release: (() => void) | undefined;

export function saveFile(
  name: string,
  content: string | Uint8Array<ArrayBuffer>,
  mediaType: string,
): Promise<void> {
  handOver(name, new Blob([content], { type: mediaType }));
  return Promise.resolve();
}

/** Each piece becomes a Blob at once, which the browser can keep on disk. */
export async function saveLargeFile(
  name: string,
  mediaType: string,
  fill: (write: (piece: Uint8Array<ArrayBuffer>) => void) => Promise<void>,
): Promise<void> {
  const pieces: Blob[] = [];
  await fill((piece) => pieces.push(new Blob([piece])));
  handOver(name, new Blob(pieces, { type: mediaType }));
}

function handOver(name: string, file: Blob): void {
  forgetSavedFiles();
  const href = URL.createObjectURL(file);
  release = () => URL.revokeObjectURL(href);
  Object.assign(document.createElement('a'), { href, download: name }).click();
}

/** Opens the browser's print dialog, which saves PDFs. The frame can run no script of its own. */
export async function savePdf(baseName: string, html: string): Promise<void> {
  forgetSavedFiles();
  const frame = document.createElement('iframe');
  release = () => frame.remove();
  frame.sandbox.add('allow-same-origin', 'allow-modals');
  Object.assign(frame, { srcdoc: html, title: baseName, ariaHidden: 'true', tabIndex: -1 });
  // Not `display: none`: a frame that isn't laid out may print blank.
  Object.assign(frame.style, { position: 'fixed', width: '0', height: '0', border: '0' });
  await new Promise((resolve) => {
    frame.addEventListener('load', resolve);
    document.body.append(frame);
  });

  // The dialog offers the page's title as the file's name.
  const { title } = document;
  document.title = baseName;
  frame.contentWindow?.print();
  document.title = title;
}

export function forgetSavedFiles(): void {
  release?.();
  release = undefined;
}
