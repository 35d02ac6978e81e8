// On a phone the app is the Store's only writer. turns.js has the browser's version.
export const turns = {
  take: (task) => task(false),
  noteWrite() {},
  onOthersWrite: () => () => {},
};
