import { addDays } from 'date-fns/addDays';
import { startOfDay } from 'date-fns/startOfDay';

/** A copy of the map with `mend` applied where `isAhead` holds, or the map itself if it never does. */
function mended(entries, isAhead, mend) {
  let copy = null;
  entries.forEach((entry, id) => {
    if (isAhead(entry)) (copy ??= new Map(entries)).set(id, mend(entry));
  });
  return copy ?? entries;
}

/**
 * The progress with what is dated after today moved to the moment before today began, and those
 * cards due. It is for showing, never for storing: the clock may have been ahead then, but it may
 * just as well be behind now.
 */
export function withoutFutureTimes(progress, now) {
  const tomorrow = startOfDay(addDays(now, 1)).getTime();
  const lastNight = startOfDay(now).getTime() - 1;
  const isFuture = (time) => time >= tomorrow;
  const back = (time) => (isFuture(time) ? lastNight : time);

  const records = mended(
    progress.records,
    ({ updatedAt, history }) => isFuture(updatedAt) || history.some(({ at }) => isFuture(at)),
    (record) => {
      // An answer that was given since then is the later one, whatever the dates say.
      const history = [...record.history];
      for (let index = history.length - 1; index >= 0; index -= 1) {
        const at = Math.min(lastNight, history[index + 1]?.at ?? lastNight);
        if (isFuture(history[index].at)) history[index] = { ...history[index], at };
      }
      return { ...record, updatedAt: back(record.updatedAt), history };
    },
  );
  const cards = mended(
    progress.cards,
    ({ reviewedAt, dueAt }) => isFuture(reviewedAt ?? dueAt),
    (card) => ({
      ...card,
      dueAt: lastNight,
      reviewedAt: back(card.reviewedAt),
      lapsedAt: back(card.lapsedAt),
    }),
  );
  const isUnchanged = records === progress.records && cards === progress.cards;
  return isUnchanged ? progress : { ...progress, records, cards };
}
