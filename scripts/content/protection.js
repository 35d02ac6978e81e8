// Makes questions of a state's table of closed seasons and sizes. Wrong options come from the same
// table, since other species' figures are what candidates mix up.

import { digestOf } from '../catalogue/digests.js';

const TOPIC = 'Schonzeiten und Maße';
const NEAREST_SIZES = 4;

const dayFormat = new Intl.DateTimeFormat('de', { day: 'numeric', month: 'long' });
const dayName = (day) => {
  const [date, month] = day.split('.');
  return dayFormat.format(new Date(2000, month - 1, date));
};
const period = (season) => season.split('-').map(dayName).join(' bis ');

const isProtected = ({ season }) => season === 'all-year';
const placeOf = (table, { where }) => [table.in, where].filter(Boolean).join(' ');
const rowsOf = (table, { name }) => table.species.filter((row) => row.name === name);

/** Two candidates, chosen by the id so that a change to one line of the table moves few others. */
const pickTwo = (id, candidates) =>
  [...new Set(candidates)]
    .sort((a, b) => digestOf(id + a).localeCompare(digestOf(id + b)))
    .slice(0, 2);

/** The other species' values that nothing in this one's entry would make right as well. */
function otherValues(table, row, field) {
  const own = rowsOf(table, row);
  const notes = own.map(({ note }) => note ?? '').join('');
  const isDefensible = (value) =>
    own.some((one) => one[field] === value) ||
    (value === 'none' ? notes !== '' : notes.includes(`${value} cm`));
  const values = table.species.filter((other) => !isProtected(other)).map((other) => other[field]);
  return [...new Set(values)].filter((value) => value && !isDefensible(value));
}

function rulesOf(table, row, first) {
  if (isProtected(row)) return 'ganzjährig geschont';
  const { season, size } = row;
  const rules = [
    season && (season === 'none' ? 'keine Schonzeit' : `Schonzeit vom ${period(season)}`),
    size && (size === 'none' ? `kein ${table.sizeTerm}` : `${table.sizeTerm} ${size} cm`),
  ].filter(Boolean);
  return (first === 'size' ? rules.reverse() : rules).join(', ');
}

/** All that the table says of a species, beginning with what was asked. */
const entryOf = (table, row, first) =>
  [row, ...rowsOf(table, row).filter((other) => other !== row)]
    .flatMap((one) => [
      `${one.name} ${one === row ? placeOf(table, one) : (one.where ?? 'sonst')}: ${rulesOf(table, one, first)}.`,
      ...(one === row && one.note ? [one.note] : []),
    ])
    .join(' ');

const KINDS = {
  season(table, row, id) {
    const option = (season) =>
      season === 'none' ? 'Es gibt keine Schonzeit' : `Vom ${period(season)}`;
    return {
      text: `${row.name}: Welche Schonzeit gilt ${placeOf(table, row)}?`,
      right: option(row.season),
      wrong: pickTwo(id, otherValues(table, row, 'season')).map(option),
      why: entryOf(table, row, 'season'),
    };
  },

  size(table, row, id) {
    const option = (size) => (size === 'none' ? 'Keines' : `${size} cm`);
    const others = otherValues(table, row, 'size');
    const distance = (size) => Math.abs(size - row.size);
    const nearest = others
      .filter((size) => size !== 'none')
      .sort((a, b) => distance(a) - distance(b))
      .slice(0, row.size === 'none' ? undefined : NEAREST_SIZES);
    return {
      text: `${row.name}: Welches ${table.sizeTerm} gilt ${placeOf(table, row)}?`,
      right: option(row.size),
      wrong: pickTwo(id, [...nearest, ...others.filter((size) => size === 'none')]).map(option),
      why: entryOf(table, row, 'size'),
    };
  },

  protected(table, row, id) {
    const catchable = table.species.filter(
      (other) => other.where === row.where && other.season && !other.note && !isProtected(other),
    );
    const wrong = pickTwo(
      id,
      catchable.map(({ name }) => name),
    );
    return {
      text: `Welche dieser Arten ist ${placeOf(table, row)} ganzjährig geschont?`,
      right: row.name,
      wrong,
      why: `${entryOf(table, row)} Für ${wrong.join(' und ')} gilt das nicht.`,
    };
  },
};

function rowFaults(table, row) {
  const canAsk = {
    season: row.season && !isProtected(row),
    size: row.size && !isProtected(row),
    protected: isProtected(row),
  };
  return Object.entries(row.ask ?? {}).flatMap(([kind, id]) => {
    if (!canAsk[kind]) return `${row.name}: "ask" names ${kind}, which does not fit this line`;
    const isShort = KINDS[kind](table, row, id).wrong.length < 2;
    return isShort ? `${row.name}: the table has too few other lines for two wrong options` : [];
  });
}

export const protectionFaults = (table) => table.species.flatMap((row) => rowFaults(table, row));

/** Questions as a topic file would hold them, each with the `topic` that it is offered under. */
export const protectionQuestions = (table) =>
  table.species.flatMap((row) =>
    Object.entries(row.ask ?? {}).map(([kind, id]) => ({
      id,
      ...KINDS[kind](table, row, id),
      source: row.source ?? table.source,
      topic: TOPIC,
    })),
  );
