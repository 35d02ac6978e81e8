import { claimId, shortHash } from '../../contentId.js';
import { subjectKey } from '../../text.js';
import { filledCells } from '../source.js';

const ONLY_SUBJECT = 'Alle Fragen';
const LONGEST_TITLE = 100;

/** The text of a row that may name a subject or topic, as a sentence or a note would not. */
export function titleOf(row) {
  const cells = filledCells(row);
  // A second cell is the title after its number, or else a remark.
  const text = /[a-z]{3}$/.test(cells[0]) ? cells[0] : cells.join(' ');
  const isShort = cells.length <= 2 && text.length <= LONGEST_TITLE;
  return isShort && /[a-z]{3}/i.test(text) && !/[.!?]$/.test(text)
    ? text.replace(/ ?:$/, '')
    : null;
}

/** Titles of one level are numbered, capitalised and styled alike. */
function shapeOf(row) {
  const text = titleOf(row);
  const numbering = /^([IVX]+|[A-Z]|[\d.]+)[.):]? /.exec(text)?.[0] ?? '';
  const pattern = numbering.replace(/[A-Z]+/g, 'A').replace(/\d+/g, '1');
  return `${pattern}|${text === text.toUpperCase()}|${row.rank}`;
}

/** Subjects from the `titles` above records, and topics where two titles follow each other. */
function nameByTitles(records) {
  const pair = records
    .slice(1)
    .find(({ titles }) => titles.length > 1)
    ?.titles.slice(-2);
  const [subjectShape, topicShape] = pair?.map(shapeOf) ?? [];
  const isSubject = (title, isLast) =>
    !pair || (subjectShape === topicShape ? !isLast : shapeOf(title) !== topicShape);
  let [subject, topic] = [ONLY_SUBJECT, ''];
  for (const record of records) {
    const titles = record.titles.slice(pair ? -2 : -1);
    titles.forEach((title, index) => {
      if (isSubject(title, index === titles.length - 1)) [subject, topic] = [titleOf(title), ''];
      else topic = titleOf(title);
    });
    record.subject = subject;
    record.topic ||= topic;
    record.titles = record.titles.slice(0, -titles.length || undefined);
  }
}

/** Merged cells hold their text in the first row only. A lone gap among full rows is a slip. */
function fillDown(records, field) {
  const filled = records.map((record) => record[field]).filter(Boolean);
  const repeats = filled.filter((name, at) => name === filled[at - 1]);
  if (records.length - filled.length <= repeats.length) return;
  records.forEach((record, at) => {
    const last = records[at - 1];
    if (last && (field === 'subject' || last.subject === record.subject))
      record[field] ||= last[field];
  });
}

/** Settles each record's `subject` and `topic`, and leaves it the `titles` that were not used. */
export function assignSubjects(records, { column, above }) {
  if (column.subject !== undefined) {
    for (const record of records) {
      const named = record.titles.findLast(({ cells }) => cells[column.subject]);
      if (!named || record.subject) continue;
      record.subject = named.cells[column.subject];
      record.titles = record.titles.filter((title) => title !== named);
    }
    fillDown(records, 'subject');
  } else {
    // Where each subject has a table of its own, the first title stands above the first headings.
    const isDivided = records.slice(1).some(({ titles }) => titles.length > 0);
    const [first] = records;
    if (isDivided && first.titles.length === 0) first.titles = above.filter(titleOf).slice(-2);
    const own = first.titles.filter((title) => !above.includes(title));
    nameByTitles(records);
    first.titles = first.titles.filter((title) => own.includes(title));
  }
  if (column.topic !== undefined) fillDown(records, 'topic');
}

/** The subjects in order of appearance, and the id for each spelling of their names. */
export function collectSubjects(records) {
  const byKey = new Map();
  const idByName = new Map([['', '']]);
  const taken = new Map();
  records.forEach(({ subject: name }) => {
    if (idByName.has(name)) return;
    const key = subjectKey(name);
    if (!byKey.has(key)) {
      byKey.set(key, { id: claimId(shortHash(key), taken), name, sortIndex: byKey.size });
    }
    idByName.set(name, byKey.get(key).id);
  });
  return { categories: [...byKey.values()], idByName };
}
