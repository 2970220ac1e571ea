import type { Invoice } from '@core/api/shop';
import { documents } from '../native/documents';
import { serverUrl } from '../native/environment';
import { AccountChangedError } from '../utils/failures';
import type { Scope } from './scope';

export function createDownloads(scope: Scope) {
  async function open(path: string, fileName: string, mimeType: string) {
    const token = scope.signedIn()?.token;
    if (!token) throw new AccountChangedError();
    const download = { url: serverUrl + path, token, fileName, mimeType, signal: scope.signal };
    try {
      await scope.run(() => documents.openDownload(download));
    } catch (failure) {
      // A download only has a status, which a Wi-Fi portal can give too. The API tells revoked from offline.
      await scope.call({ path: '/me' });
      throw failure;
    }
  }

  return {
    // The address is built here, so that the token goes to the configured server and nowhere else.
    openInvoice: ({ id, number }: Invoice) =>
      open(`/me/invoices/${encodeURIComponent(id)}/pdf`, `${number}.pdf`, 'application/pdf'),
    openExport: () => open('/me/export', 'my-data.json', 'application/json'),
  };
}
