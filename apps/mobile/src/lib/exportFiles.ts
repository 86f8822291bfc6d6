import type {ExportedFile} from '@kelpling/rules';
import {Directory, File, Paths} from 'expo-file-system';
import {writeToDisk} from './disk';
import {deleteIfExists} from './files';

const getExportDirectory = () => new Directory(Paths.cache, 'exports');

/**
 * Writes the file to the app's private cache and returns its URI. It must outlive the share sheet,
 * because on Android the receiving app may read it later.
 */
export function storeExportedFile({fileName, base64}: ExportedFile): string {
  const directory = getExportDirectory();
  const file = new File(directory, fileName);
  writeToDisk(() => {
    directory.create({idempotent: true});
    file.write(base64, {encoding: 'base64'});
  });
  return file.uri;
}

export function deleteExportedFiles(): void {
  deleteIfExists(getExportDirectory());
}
