import { LIMITS } from '../limits.js';
import { error } from '../problems.js';

/** Ends a read from any depth. Without a problem, the read was cancelled. */
export class Stop extends Error {
  constructor(problem) {
    super(problem?.code ?? 'cancelled');
    this.problem = problem;
  }
}

export function refuse(code, details) {
  throw new Stop(error(code, details));
}

/** What every reader is handed: the limits, and `advance`, which it awaits between pieces of work. */
export function startReading({ limits, pause, onProgress, signal } = {}) {
  return {
    limits: { ...LIMITS, ...limits },
    async advance(done, total) {
      onProgress?.(done, total);
      await pause?.();
      if (signal?.aborted) throw new Stop();
    },
  };
}

/** The same reading for a piece of work that takes the share from `start` to `end` of the whole. */
export const partOf = (reading, start, end) => ({
  ...reading,
  advance: (done, total) => reading.advance(start + ((end - start) * done) / total, 1),
});

export function checkRowCount(found, { rows: most }) {
  if (found > most) refuse('tooManyRows', { most });
}
