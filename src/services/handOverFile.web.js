const DOWNLOAD_BEGUN_MS = 60_000;

export async function handOverFile({ name, mimeType, content, parts = [content] }) {
  // A browser keeps blobs outside the page's memory, and on disk when they grow large.
  const blobs = [];
  for await (const part of parts) blobs.push(new Blob([part]));
  const href = URL.createObjectURL(new Blob(blobs, { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_BEGUN_MS);
}
