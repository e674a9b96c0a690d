import { toByteArray } from 'base64-js';

function download(url: string, fileName: string): void {
  const link = document.createElement('a');
  link.href = url;
  link.download = fileName;
  link.click();
}

/** Opens the browser's share sheet on a PNG, given in base64. Without one that will take it, downloads it. */
export async function sharePicture(
  base64: string,
  fileName: string,
): Promise<void> {
  const bytes = Uint8Array.from(toByteArray(base64));
  const files = [new File([bytes], fileName, { type: 'image/png' })];
  if ('canShare' in navigator && navigator.canShare({ files })) {
    try {
      return await navigator.share({ files });
    } catch (error) {
      // The user closed the sheet. A browser may also refuse to open it, if the tap is too long ago.
      if (error instanceof DOMException && error.name === 'AbortError') return;
    }
  }
  download(`data:image/png;base64,${base64}`, fileName);
}

/** Downloads a UTF-8 file. */
export async function shareJson(json: string, fileName: string): Promise<void> {
  download(
    `data:application/json;charset=utf-8,${encodeURIComponent(json)}`,
    fileName,
  );
}
