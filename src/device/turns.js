// Browser tabs share the Store, and a lock lets one write at a time. But each tab reads a copy of
// localStorage that may lag behind the lock. So a writer counts its turn there, and also holds a
// lock named after that count, which tells the next tab how far its copy has to get.

const NAME = 'fishing-quiz-turn';
const LONGEST_LAG_MS = 1000;

// Only secure origins have locks.
const locks = globalThis.navigator?.locks;
const storedCount = () => Number(localStorage.getItem(NAME));

let knownCount = null;
let hasWritten = false;
let releaseCount = () => {};

async function latestCount() {
  const { held } = await locks.query();
  return Math.max(0, ...held.map(({ name }) => Number(name.split(`${NAME}:`)[1] ?? 0)));
}

async function waitForCopy() {
  const [latest, giveUpAt] = [await latestCount(), performance.now() + LONGEST_LAG_MS];
  while (storedCount() < latest && performance.now() < giveUpAt) {
    await new Promise((resolve) => setTimeout(resolve));
  }
  return latest;
}

function announce(count) {
  try {
    localStorage.setItem(NAME, count);
  } catch {
    // On full storage the other tabs still learn of this turn from the lock.
  }
  releaseCount();
  return new Promise((granted) => {
    locks.request(`${NAME}:${count}`, { mode: 'shared' }, () => {
      granted();
      return new Promise((release) => (releaseCount = release));
    });
  });
}

async function takeTurn(task) {
  const count = Math.max(await waitForCopy(), storedCount());
  const othersWrote = count !== knownCount;
  [knownCount, hasWritten] = [count, false];
  try {
    return await task(othersWrote);
  } finally {
    if (hasWritten) await announce((knownCount += 1));
  }
}

export const turns = {
  /** Runs `task(othersWrote)` while no other tab is running one. */
  take: (task) => (locks ? locks.request(NAME, () => takeTurn(task)) : task(true)),

  noteWrite() {
    hasWritten = true;
  },

  onOthersWrite(listener) {
    const onStorage = ({ key }) => key === NAME && listener();
    window.addEventListener('storage', onStorage);
    return () => window.removeEventListener('storage', onStorage);
  },
};
