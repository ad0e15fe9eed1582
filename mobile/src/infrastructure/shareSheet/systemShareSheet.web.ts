import { withFileNames } from './safeFileName';
import { FILE_TYPES, type ShareSheet } from './ShareSheet';

const DOWNLOAD_START_MS = 60_000;
/** Chromium drops downloads past the tenth in a second. */
const DOWNLOAD_GAP_MS = 150;

/** False when the browser has no share sheet for this, or refuses because the tap was too long ago. */
async function share(data: ShareData): Promise<boolean> {
  if (!('canShare' in navigator) || !navigator.canShare(data)) return false;
  return navigator.share(data).then(
    () => true,
    (error: unknown) => error instanceof DOMException && error.name === 'AbortError',
  );
}

function download(file: File): void {
  const anchor = document.createElement('a');
  anchor.href = URL.createObjectURL(file);
  anchor.download = file.name;
  anchor.click();
  setTimeout(() => URL.revokeObjectURL(anchor.href), DOWNLOAD_START_MS);
}

export async function shareOrDownload(files: File[]): Promise<void> {
  if (await share({ files })) return;
  for (const [index, file] of files.entries()) {
    if (index > 0) await new Promise((resolve) => setTimeout(resolve, DOWNLOAD_GAP_MS));
    download(file);
  }
}

export const systemShareSheet: ShareSheet = {
  async sendFile(...outgoing) {
    const files = withFileNames(outgoing).map(
      ({ fileName, extension, bytes }) =>
        new File([new Uint8Array(bytes)], fileName, { type: FILE_TYPES[extension] }),
    );
    await shareOrDownload(files);
  },
  sendText: (text) => share({ text }),
};
