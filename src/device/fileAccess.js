// Long enough for a slow browser to begin the download.
const KEEP_ADDRESS_MS = 60_000;

export const openPickedFile = async ({ file }) => ({
  name: file.name,
  size: file.size,
  readBytes: async () => new Uint8Array(await file.arrayBuffer()),
});

export async function offerFile({ name, bytes }) {
  const href = URL.createObjectURL(new Blob([bytes]));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), KEEP_ADDRESS_MS);
}

/** No other app can hand a file to a web page. */
export const onFileOpened = () => () => {};
