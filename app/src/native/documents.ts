import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import Share from 'react-native-share';
import { createSerialQueue } from '@core/serialQueue';
import { cachePath, removeIfPresent } from './cacheFiles';
import { DOWNLOAD_TIMEOUT, type Documents, type Download, safeFileName } from './download';
import { DownloadError } from './downloadError';

// Android's FileProvider paths, in android/app/src/main/res/xml, name this folder too.
const FOLDER = 'documents';

// Two taps on one invoice would otherwise write the same file at once.
const enqueue = createSerialQueue();

async function fetchTo(path: string, { url, token }: Download) {
  const request = BlobUtil.config({ path }).fetch('GET', url, { Authorization: `Bearer ${token}` });
  // The library's own timeout does not cover reading a file's body on Android.
  const timer = setTimeout(() => request.cancel(), DOWNLOAD_TIMEOUT);
  const response = await request
    .catch(error => Promise.reject(new DownloadError(null, error)))
    .finally(() => clearTimeout(timer));
  const { status } = response.info();
  if (status !== 200) throw new DownloadError(status);
}

async function show(path: string, mimeType: string) {
  if (Platform.OS === 'android' && mimeType === 'application/pdf') {
    try {
      await BlobUtil.android.actionViewIntent(path, mimeType);
      return;
    } catch (error) {
      if ((error as { code?: string }).code !== 'ENOAPP') throw error;
    }
  }
  await Share.open({ url: `file://${path}`, type: mimeType, failOnCancel: false });
}

/** Leaves a file only when it is whole and still wanted. */
async function save(path: string, download: Download): Promise<boolean> {
  let isKept = false;
  try {
    await fetchTo(path, download);
    isKept = !download.signal.aborted;
    return isKept;
  } finally {
    if (!isKept) await removeIfPresent(path);
  }
}

export const documents: Documents = {
  async openDownload(download) {
    const path = cachePath(`${FOLDER}/${safeFileName(download.fileName)}`);
    if (!(await enqueue(() => save(path, download)))) return;
    try {
      // The file stays afterwards: the viewer is another app, and reads it later.
      await show(path, download.mimeType);
    } catch (error) {
      await removeIfPresent(path);
      throw error;
    }
  },

  removeAll: () => removeIfPresent(cachePath(FOLDER)),
};
