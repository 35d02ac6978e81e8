import { tickOf } from '../table/ticks.js';
import { readHeading } from './headings.js';
import { MOSTLY, profileColumn, shareOf } from './profile.js';

const MOST_OPTIONS = 4;

const best = (items, score) => items.reduce((a, b) => (score(b) > score(a) ? b : a), items[0]);

/** The columns of a table while their roles are being settled. */
function survey(headings, rows) {
  const all = headings.map((heading, column) => {
    const { role, position } = readHeading(heading);
    const profile = profileColumn(rows, column);
    return { ...profile, role: role === 'wrong' ? 'option' : role, position, hint: role };
  });
  return {
    all,
    rows,
    isSure: true,
    having: (role) => all.filter((one) => one.role === role),
    open: () => all.filter(({ role, filled }) => !role && filled > 0),
  };
}

function findText(table) {
  if (table.having('text').length > 0) return;
  const text = best(table.open(), ({ asks, filled, length }) => filled * (asks * 200 + length));
  if (text) text.role = 'text';
  table.isSure = false;
}

const repeatsAnother = (table, { column }, others) =>
  shareOf(table.rows, ({ cells }) =>
    others.some((other) => other.column !== column && cells[other.column] === cells[column]),
  ) >= MOSTLY;

/** Ticks are one column for each option, of which each row has just one ticked. */
function findTicks(table) {
  const candidates = table.all.filter(
    ({ role, isTick }) => isTick && [undefined, 'tick', 'answer'].includes(role),
  );
  const named = table.having('tick');
  const ticks = named.length > 1 ? named : candidates;
  const hasOneTick = ({ cells }) =>
    ticks.filter(({ column }) => tickOf(cells[column])).length === 1;
  const areTicks =
    ticks.length > 1 && (named.length > 1 || shareOf(table.rows, hasOneTick) >= MOSTLY);
  for (const one of areTicks ? ticks : named) one.role = areTicks ? 'tick' : undefined;
}

/** Without a heading that says so, a column of 1 to 3 may as well be points: the learner confirms. */
function findAnswer(table) {
  if (table.having('answer').length + table.having('tick').length > 0) return;
  const [text] = table.having('text');
  const options = table.having('option');
  const later = table.open().filter(({ column }) => column > text?.column);
  const answer =
    later.findLast(({ isKey, filled }) => isKey && filled > 0.5) ??
    table.open().find(({ isKey, cells }) => isKey && /^\D/.test(cells[0])) ??
    later.findLast((one) => one.filled > 0.5 && repeatsAnother(table, one, [...options, ...later]));
  if (!answer) return;
  answer.role = 'answer';
  table.isSure = false;
}

function findOptions(table) {
  const [text] = table.having('text');
  const named = table.having('option');
  if (named.length > 1 || (named.length === 1 && named[0].hint === 'wrong') || !text) return;
  const open = table.open().filter(({ isPicture }) => !isPicture);
  const after = open.filter(({ column }) => column > text.column);
  const later =
    after.length > 1 ? after : open.filter(({ isGrouping, isNumber }) => !isGrouping && !isNumber);
  const isLikeFirst = ({ length }) => length <= 3 * later[0].length + 20;
  for (const one of later.filter(isLikeFirst).slice(0, MOST_OPTIONS)) one.role = 'option';
  table.isSure = false;
}

/** A column headed "Richtig" may hold the right option itself, beside the wrong ones. */
function findRightOption(table) {
  const [answer] = table.having('answer');
  const options = table.having('option');
  if (!answer || options.length === 0) return;
  const areWrong = options.every(({ hint }) => hint === 'wrong');
  const names = ({ cells }) => {
    const key = cells[answer.column].toLowerCase();
    const isOption = ({ column }) => cells[column] && key.includes(cells[column].toLowerCase());
    return key.length < 4 || /^\w+ \w$/.test(key) || options.some(isOption);
  };
  if (!areWrong && (answer.column > options[0].column || shareOf(table.rows, names) >= 0.5)) return;
  answer.role = 'right';
  table.isSure &&= areWrong || options.every(({ position }) => position > 0);
}

/** Of several columns of numbers, the one that tells most questions apart. */
function findNumber(table) {
  const [text] = table.having('text');
  const named = table.having('number');
  const counts = ({ column, isNumber, isGrouping }) =>
    column < text?.column && isNumber && !isGrouping;
  const number = best([...named, ...table.open().filter(counts)], ({ distinct }) => distinct);
  for (const one of named) one.role = 'ignore';
  if (number) number.role = 'number';
}

/** Of two columns that group the questions, the coarser is the subject and the finer the topic. */
function findSubjects(table) {
  const [text] = table.having('text');
  const named = [...table.having('subject'), ...table.having('topic')];
  const unnamed = table
    .open()
    .filter(({ column, isGrouping }) => column < text?.column && isGrouping);
  const groupings = [...named, ...(named.length > 0 ? [] : unnamed)].filter(
    ({ filled }) => filled > 0,
  );
  const [subject, topic] =
    table.having('subject').length === 1
      ? groupings
      : groupings.sort((a, b) => a.distinct - b.distinct);
  for (const one of named) one.role = undefined;
  if (subject) subject.role = 'subject';
  if (topic) topic.role = 'topic';
}

function findPicture(table) {
  const picture = table.open().find(({ isPicture }) => isPicture);
  if (picture && table.having('picture').length === 0) picture.role = 'picture';
}

/** Two columns that claim one role are left to the learner. */
function dropDoubles(table) {
  for (const role of ['text', 'answer', 'explanation', 'source', 'picture']) {
    const claiming = table.having(role);
    const kept = best(claiming, ({ filled }) => filled);
    for (const one of claiming.filter((other) => other !== kept)) {
      one.role = 'ignore';
      table.isSure &&= one.filled === 0;
    }
  }
}

const STEPS = [
  findText,
  findTicks,
  dropDoubles,
  findAnswer,
  findPicture,
  findOptions,
  findRightOption,
  findNumber,
  findSubjects,
];

/** A role for each column, from its heading and its cells in `rows`, and whether they are sure. */
export function columnRoles(headings, rows) {
  const table = survey(headings, rows);
  for (const step of STEPS) step(table);
  return { columns: table.all.map(({ role }) => role ?? 'ignore'), isSure: table.isSure };
}
