import { fileURLToPath } from 'node:url';

/** A file or folder under `assets/`, from the source tree and the compiled package alike. */
export function assetPath(name: string): string {
  return fileURLToPath(import.meta.resolve(`#assets/${name}`));
}
