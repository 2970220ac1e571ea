import { SECOND } from '@core/gymTime';

export const DOWNLOAD_TIMEOUT = 10 * SECOND;

export interface Download {
  /** Absolute. The token is sent to it as a bearer header. */
  url: string;
  token: string;
  fileName: string;
  mimeType: string;
  /** Once it is aborted, a file that arrives is dropped, so that nothing lands on the phone after a sign-out. */
  signal: AbortSignal;
}

export interface Documents {
  /** Rejects with a DownloadError when the file cannot be fetched. */
  openDownload(download: Download): Promise<void>;
  removeAll(): Promise<void>;
}

const LONGEST_FILE_NAME = 100;

/** Cannot leave its folder, and needs no escaping in a file URL. A long name keeps its extension. */
export function safeFileName(name: string): string {
  return (
    name
      .replace(/[^\w.-]+/g, '-')
      .slice(-LONGEST_FILE_NAME)
      .replace(/^[.-]+/, '') || 'document'
  );
}
