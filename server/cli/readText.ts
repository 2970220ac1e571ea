import { isUtf8 } from 'node:buffer';
import { createReadStream } from 'node:fs';
import { buffer } from 'node:stream/consumers';
import { decodeBuffer } from 'encoding-sniffer';
import { SetupError } from '../platform/settings/config.ts';

/** Only a byte-order mark is looked for, not an HTML declaration. */
const LONGEST_MARK = 3;

/** Takes UTF-8, and the Windows-1252 and UTF-16 that Excel saves. */
export async function readText(path: string, maxBytes: number): Promise<string> {
  // `end` is inclusive, so one byte too many shows that the file is too large without reading it all.
  const bytes = await buffer(createReadStream(path, { end: maxBytes })).catch((error: Error) =>
    Promise.reject(Object.assign(error, { path })),
  );
  if (bytes.length > maxBytes) throw new SetupError(`${path} is larger than ${maxBytes / 1024} KiB.`);
  const text = decodeBuffer(bytes, {
    maxBytes: LONGEST_MARK,
    defaultEncoding: isUtf8(bytes) ? 'utf-8' : 'windows-1252',
  });
  if (text.includes('\0')) {
    throw new SetupError(
      `${path} cannot be read as text: save it as UTF-8 (from a spreadsheet, "CSV UTF-8").`,
    );
  }
  return text;
}
