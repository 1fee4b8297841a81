export function getFileUrl(storedPath: string): string {
  return `/api/open-file${storedPath}`;
}

/** Without `fileName`, the browser uses the name that the server gives. */
export function downloadUrl(url: string, fileName = ''): void {
  const link = document.createElement('a');
  link.href = url;
  link.download = fileName;
  link.click();
}
