// Makes questions of a state's table of closed seasons and sizes.

import { digestOf } from '../catalogue/digests.js';

const TOPIC = 'Schonzeiten und Maße';
// The right size is as often the smallest or the largest option as the middle one.
const SIZE_STEPS = [
  [-1, -2],
  [-1, 1],
  [1, 2],
];

const dayFormat = new Intl.DateTimeFormat('de', { day: 'numeric', month: 'long' });
const dayName = (day) => {
  const [date, month] = day.split('.');
  return dayFormat.format(new Date(2000, month - 1, date));
};
const period = (season) => season.split('-').map(dayName).join(' bis ');

const isProtected = ({ season }) => season === 'all-year';
const placeOf = (table, { where }) => [where, table.in].filter(Boolean).join(' ');
const rowsOf = (table, { name }) => table.species.filter((row) => row.name === name);

/** Two candidates, chosen by the id so that a change to one line of the table moves few others. */
const pickTwo = (id, candidates) =>
  [...new Set(candidates)]
    .sort((a, b) => digestOf(id + a).localeCompare(digestOf(id + b)))
    .slice(0, 2);

/** Whether the species' entry, with its notes, would make this value right as well. */
function isDefensible(table, row, field, value) {
  const own = rowsOf(table, row);
  const notes = own.map(({ note }) => note ?? '').join('');
  const isInNotes = value === 'none' ? notes !== '' : notes.includes(`${value} cm`);
  return isInNotes || own.some((one) => one[field] === value);
}

/** Other species' seasons, since those are what candidates mix up. */
const wrongSeasons = (table, row, id) =>
  pickTwo(
    id,
    table.species
      .filter((other) => other.season && !isProtected(other))
      .map(({ season }) => season)
      .filter((season) => !isDefensible(table, row, 'season', season)),
  );

function wrongSizes(table, row, id) {
  if (row.wrongSizes || row.size === 'none') return row.wrongSizes ?? [];
  const size = Number(row.size);
  const step = size < 20 ? 2 : size < 60 ? 5 : 10;
  const pairs = SIZE_STEPS.map((steps) => steps.map((count) => String(size + count * step)));
  // "None" must not be right whenever it is offered.
  if (size <= 40) pairs.push([pairs[2][0], 'none']);
  const fair = pairs.filter((pair) => !pair.some((one) => isDefensible(table, row, 'size', one)));
  return fair[parseInt(digestOf(`size ${id}`).slice(0, 8), 16) % fair.length] ?? [];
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
      text: `${row.name} ${placeOf(table, row)}: Wann ist Schonzeit?`,
      right: option(row.season),
      wrong: wrongSeasons(table, row, id).map(option),
      why: entryOf(table, row, 'season'),
    };
  },

  size(table, row, id) {
    const option = (size) => (size === 'none' ? 'Es gibt keines' : `${size} cm`);
    return {
      text: `${row.name} ${placeOf(table, row)}: Wie groß ist das ${table.sizeTerm}?`,
      right: option(row.size),
      wrong: wrongSizes(table, row, id).map(option),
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
      text: `Ganzjährig geschont ${placeOf(table, row)}: Auf welche Art trifft das zu?`,
      right: row.name,
      wrong,
      why: `${entryOf(table, row)} ${wrong.join(' und ')} sind nicht ganzjährig geschont.`,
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
    return isShort ? `${row.name}: ${kind}: no two wrong options; add lines, or wrongSizes` : [];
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
