import { warning } from '../../problems.js';

/** For each record the part that it is counted in, where each subject counts from the same start. */
function partsBySubject(records) {
  const parts = new Map();
  const starts = new Set();
  for (const { categoryId, number } of records) {
    if (parts.has(categoryId)) continue;
    parts.set(categoryId, parts.size + 1);
    starts.add(number);
  }
  return starts.size < parts.size ? records.map(({ categoryId }) => parts.get(categoryId)) : null;
}

/** The same where the count goes back to 1 and 2 elsewhere, such as at a topic. */
function partsByCount(records) {
  let part = 1;
  const parts = records.map(({ number }, at) => {
    if (at > 0 && number === '1' && records[at + 1]?.number === '2') part += 1;
    return part;
  });
  return part > 1 ? parts : null;
}

const distinctWith = (parts, records) =>
  new Set(records.map(({ number }, at) => `${parts?.[at]} ${number}`)).size;

/** Renumbers the 6 in 4, 6, 6 and the second 4 in 4, 4, 6. */
function mendMisprints(records) {
  const counts = new Map();
  for (const { number } of records) counts.set(number, (counts.get(number) ?? 0) + 1);
  records.forEach((record, at) => {
    const printed = record.number;
    if (counts.get(printed) < 2 || !/^\d+$/.test(printed)) return;
    const expected = Number(records[at - 1]?.number) + 1;
    if (Number(records[at + 1]?.number) !== expected + 1 || counts.has(String(expected))) return;
    record.number = String(expected);
    record.problems.push(warning('misprintedNumber', { printed }));
  });
}

/** Makes numbers that start again unique, as 1.1 and 2.1, and counts where there are none. */
export function settleNumbers(records) {
  if (records.every(({ number }) => number === '')) {
    records.forEach((record, at) => (record.number = String(at + 1)));
    return;
  }
  if (distinctWith(null, records) === records.length) return;
  const [parts] = [null, partsBySubject(records), partsByCount(records)].sort(
    (a, b) => distinctWith(b, records) - distinctWith(a, records),
  );
  if (!parts) mendMisprints(records);
  else records.forEach((record, at) => (record.number &&= `${parts[at]}.${record.number}`));
}
