// In a browser, sharing a file and saving one are both a download.

let lastDownloadUrl = null;

export async function clearOldExports() {
  URL.revokeObjectURL(lastDownloadUrl);
}

export async function saveFile({ name, mimeType, content }) {
  await clearOldExports();
  lastDownloadUrl = URL.createObjectURL(new Blob([content], { type: mimeType }));
  Object.assign(document.createElement('a'), { href: lastDownloadUrl, download: name }).click();
  return true;
}

export const shareFile = saveFile;
