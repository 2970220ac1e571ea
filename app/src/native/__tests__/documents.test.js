import { once } from 'node:events';
import { createServer } from 'node:http';
import path from 'node:path';
import { Platform } from 'react-native';
import { phone } from '../../../__mocks__/support/phone';
import { documents } from '../documents';
import { DOWNLOAD_TIMEOUT } from '../download';

const server = createServer((request, response) => {
  if (request.headers.authorization !== 'Bearer good')
    response.writeHead(401).end('{"error":"unauthorized"}');
  else if (request.url === '/stalls') response.write('%PDF');
  else if (request.url === '/breaks') response.write('%PDF', () => response.destroy());
  else response.end('%PDF whole');
});

beforeAll(() => once(server.listen(0, '127.0.0.1'), 'listening'));
afterAll(() => {
  server.close().closeAllConnections();
});
afterEach(() => jest.restoreAllMocks());

function open({ route = '/invoice', ...changes } = {}) {
  return documents.openDownload({
    url: `http://127.0.0.1:${server.address().port}${route}`,
    token: 'good',
    fileName: '2027-0001.pdf',
    mimeType: 'application/pdf',
    signal: new AbortController().signal,
    ...changes,
  });
}

const files = () => phone.storedFiles().map(file => path.relative(phone.folder, file));

test('a download is shared, and stays until everything is removed', async () => {
  await open();
  expect(phone.share.opened).toMatchObject([{ type: 'application/pdf', content: Buffer.from('%PDF whole') }]);
  expect(files()).toEqual(['Caches/documents/2027-0001.pdf']);
  await documents.removeAll();
  await documents.removeAll();
  expect(files()).toEqual([]);
});

test('a dismissed share sheet is no error', async () => {
  phone.share.outcome = 'dismissed';
  await expect(open()).resolves.toBeUndefined();
});

test('Android opens a PDF in its viewer, or shares it when it has none', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await open();
  expect([phone.files.viewed.length, phone.share.opened.length]).toEqual([1, 0]);
  phone.files.hasViewer = false;
  await open();
  expect([phone.files.viewed.length, phone.share.opened.length]).toEqual([1, 1]);
});

test.each([
  ['../../database/cache.db', 'database-cache.db'],
  ['Facture n° 1/2027.pdf', 'Facture-n-1-2027.pdf'],
  ['a.pdf?append=true', 'a.pdf-append-true'],
  ['..', 'document'],
  [`${'a'.repeat(300)}.pdf`, `${'a'.repeat(96)}.pdf`],
])('file name %# stays inside the folder', async (fileName, saved) => {
  await open({ fileName });
  expect(files()).toEqual([`Caches/documents/${saved}`]);
});

describe('no file is left', () => {
  test.each([
    ['a refusal', { token: 'revoked' }, 401],
    ['a broken connection', { route: '/breaks' }, null],
  ])('after %s', async (_name, changes, status) => {
    await expect(open(changes)).rejects.toMatchObject({ name: 'DownloadError', status });
    expect([files(), phone.share.opened]).toEqual([[], []]);
  });

  test('after a body that stalls for 10 s', async () => {
    const timers = jest.spyOn(global, 'setTimeout');
    const outcome = open({ route: '/stalls' }).catch(error => error);
    while (files().length === 0) await new Promise(setImmediate);
    const [expire] = timers.mock.calls.find(([, delay]) => delay === DOWNLOAD_TIMEOUT);
    expire();
    expect(await outcome).toMatchObject({ name: 'DownloadError', status: null });
    expect(files()).toEqual([]);
  });

  test('when the member signed out meanwhile', async () => {
    await open({ signal: AbortSignal.abort() });
    expect([files(), phone.share.opened]).toEqual([[], []]);
  });

  test('when the share sheet fails', async () => {
    phone.share.outcome = 'failed';
    await expect(open()).rejects.toThrow('not_available');
    expect(files()).toEqual([]);
  });
});
