import {File} from './fileSystem';

/** Downloads the file in place of opening the system's share sheet. */
export async function shareAsync(uri: string, {mimeType}: {mimeType: string}): Promise<void> {
  const file = new File(uri);
  const href = URL.createObjectURL(new Blob([await file.arrayBuffer()], {type: mimeType}));
  Object.assign(document.createElement('a'), {href, download: file.name}).click();
  URL.revokeObjectURL(href);
}
