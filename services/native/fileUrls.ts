const FILE_URL_PREFIX = 'file://';

export function isFileUrl(text: string): boolean {
  return text.startsWith(FILE_URL_PREFIX);
}

export function convertPathToFileUrl(path: string): string {
  return FILE_URL_PREFIX + encodeURI(path);
}

/** blob-util takes a decoded path, not a `file://` URL. */
export function convertFileUrlToPath(fileUrl: string): string {
  return decodeURIComponent(fileUrl.replace(FILE_URL_PREFIX, ''));
}
