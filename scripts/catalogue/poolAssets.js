import { join } from 'node:path';
import { readPools } from '../content/sources.js';
import { bundledIds, readBundled } from './bundled.js';

const POINTS_AT_DRAWING = /\d|abbild|abgebildet|\bbild|zeichnung|gezeigt|markier|pfeil|buchstabe/i;
// Enough of a state's name to find its adjective too: "bayer" in "bayerisch".
const STEM_LENGTH = 5;

const names = (text, { name }) =>
  text.toLowerCase().includes(name.slice(0, STEM_LENGTH).toLowerCase());

/** Whether the explanation of one of `own`'s questions would mislead beside an official question. */
function misleads({ explanation, imageAsset }, own, catalogues) {
  const namesAnother = catalogues.some((other) => other !== own && names(explanation, other));
  return (
    (namesAnother && /\d/.test(explanation)) || (imageAsset && POINTS_AT_DRAWING.test(explanation))
  );
}

function poolText(pool, own, catalogues) {
  const lines = pool.map(({ hash, drilledBy, overtaken, doubtful }) => {
    const question = own?.byId.get(drilledBy);
    const id = question && !misleads(question, own, catalogues) ? drilledBy : undefined;
    const isLocal = id && catalogues.some(({ byId }) => !byId.has(id));
    const entry = { id, isLocal: isLocal || undefined, overtaken, doubtful };
    return [hash, `  "${hash}": ${JSON.stringify(entry)}`];
  });
  return `{\n${[...new Map(lines).values()].join(',\n')}\n}\n`;
}

/** For each mapped state `{ stateId, path, text }`, as src/catalogue/officialNotes.js reads it. */
export function poolAssets(project) {
  const practice = bundledIds(project)
    .map((stateId) => readBundled(project, stateId).catalogue)
    .filter((catalogue) => catalogue?.origin === 'practice')
    .map(({ stateId, name, questions }) => ({
      ...{ stateId, name },
      byId: new Map(questions.map((question) => [question.id, question])),
    }));
  return [...readPools(project)].map(([stateId, pool]) => {
    const own = practice.find((catalogue) => catalogue.stateId === stateId);
    const path = join(project.poolAssets, `${stateId}.json`);
    return { stateId, path, text: poolText(pool, own, practice) };
  });
}
