import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';

const packageRequire = createRequire(import.meta.url);

/** Returns the absolute path of a file of an npm package, given as `package/path`. */
export function resolvePackageFile(specifier: string): string {
  return packageRequire.resolve(specifier);
}

/** Reads a UTF-8 data file of an npm package, given as `package/path`, without its byte order mark. */
export function readPackageFile(specifier: string): string {
  return new TextDecoder().decode(readFileSync(resolvePackageFile(specifier)));
}
