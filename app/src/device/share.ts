/** Hands the customer a file: through the share sheet on a phone, as a download in a browser. */
import { isPhone } from './platform.ts';

export interface TextFile {
  name: string;
  mediaType: string;
  text: string;
}

/** In the app's cache. Android's file_paths.xml opens this folder, and no other, to the app that receives a file. */
const SHARED_FOLDER = 'shared';
/** Safari reads the file only once the customer has agreed to the download. */
const DOWNLOAD_KEPT_MS = 60_000;

function download({ name, mediaType, text }: TextFile): void {
  const href = URL.createObjectURL(new Blob([text], { type: mediaType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_KEPT_MS);
}

/** For the next launch. On Android the share sheet returns before a mail app has read the file. */
export async function removeSharedFiles(): Promise<void> {
  const { Filesystem, Directory } = await import('@capacitor/filesystem');
  // It refuses when there is no such folder, which is the usual case.
  await Filesystem.rmdir({ path: SHARED_FOLDER, directory: Directory.Cache, recursive: true }).catch(() => undefined);
}

/** False when the customer closes the sheet. Rejects when the file cannot be written or shared. */
export async function shareFile(file: TextFile): Promise<boolean> {
  if (!isPhone) {
    download(file);
    return true;
  }
  const [{ Filesystem, Directory, Encoding }, { Share }] = await Promise.all([
    import('@capacitor/filesystem'),
    import('@capacitor/share'),
  ]);
  try {
    const { uri } = await Filesystem.writeFile({
      path: `${SHARED_FOLDER}/${file.name}`,
      data: file.text,
      directory: Directory.Cache,
      encoding: Encoding.UTF8,
      recursive: true,
    });
    await Share.share({ title: file.name, dialogTitle: file.name, files: [uri] });
    return true;
  } catch (refusal) {
    // Both shells give this message, and no code.
    if ((refusal as Error).message === 'Share canceled') return false;
    throw refusal;
  }
}
