import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

export interface Trace {
  text: string;
  file: string;
}

export interface Search {
  texts: string[];
  /** A longer text that may be there, and does not count. */
  apartFrom?: string;
}

export function searchBytes(file: string, bytes: Buffer, { texts, apartFrom }: Search): Trace[] {
  const content = apartFrom ? bytes.toString('latin1').replaceAll(apartFrom, '') : bytes;
  return texts.filter(text => content.includes(text)).map(text => ({ text, file }));
}

export default function searchFolder({ folder, ...search }: Search & { folder: string }): Trace[] {
  return readdirSync(folder, { recursive: true, withFileTypes: true })
    .filter(entry => entry.isFile())
    .flatMap(({ parentPath, name }) => searchBytes(name, readFileSync(join(parentPath, name)), search));
}
