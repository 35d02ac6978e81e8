import { closestPool, notesFrom } from '../../catalogue/officialNotes.js';

/** The state's pool that `questions` come from, if any; see `closestPool`. */
export async function findPool(bundled, questions) {
  const states = Object.entries(bundled).filter(([, { loadPool }]) => loadPool);
  const load = async ([stateId, { loadPool }]) => [stateId, (await loadPool()).default];
  return closestPool(questions, await Promise.all(states.map(load)));
}

export function officialNoteActions({ get, set, device, bundled }) {
  async function notesFor({ questions }) {
    await device.pause();
    const pool = await findPool(bundled, questions);
    if (!pool) return new Map();
    const { header, load } = bundled[pool.stateId];
    return notesFrom(pool, header?.origin === 'practice' ? (await load()).default.questions : []);
  }

  return {
    /** Looks up what we can add to the open catalogue. It is never stored, so it is never stale. */
    async loadOfficialNotes() {
      const catalogue = get().study?.catalogue;
      set({ officialNotes: null });
      if (!catalogue || catalogue.origin === 'practice') return;
      // Where a browser cannot fetch them now, the questions go without.
      const officialNotes = await notesFor(catalogue).catch(() => null);
      if (get().study?.catalogue.stateId === catalogue.stateId) set({ officialNotes });
    },
  };
}
