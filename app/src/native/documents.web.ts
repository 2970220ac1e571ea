import { DOWNLOAD_TIMEOUT, type Documents, safeFileName } from './download';
import { DownloadError } from './downloadError';
import { saveFile } from './saveFile.web';

const unfinished = (error: unknown) => Promise.reject(new DownloadError(null, error));

export const documents: Documents = {
  async openDownload({ url, token, fileName, signal }) {
    const response = await fetch(url, {
      headers: { Authorization: `Bearer ${token}` },
      signal: AbortSignal.timeout(DOWNLOAD_TIMEOUT),
    }).catch(unfinished);
    if (response.status !== 200) throw new DownloadError(response.status);
    const content = await response.blob().catch(unfinished);
    if (!signal.aborted) saveFile(content, safeFileName(fileName));
  },

  // The browser's downloads belong to its user.
  removeAll: async () => {},
};
