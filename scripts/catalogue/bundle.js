import { diffCatalogues } from '../../src/catalogue/match/diff.js';
import { writeIndexes } from './assetIndexes.js';
import { publish, readBundled } from './bundled.js';
import { summarise } from './diff.js';
import { Failure } from './Failure.js';
import { officialCatalogue, stateIdFrom } from './officialCatalogue.js';
import { readDraft } from './readSource.js';
import { statePictures } from './statePictures.js';

function previousCatalogue(project, stateId, report) {
  const bundled = readBundled(project, stateId);
  if (!bundled || bundled.catalogue) return bundled?.catalogue ?? null;
  report(`${stateId}.json`, bundled.problems);
  throw new Failure(`${stateId}.json is invalid, so its ids cannot be kept. Mend or delete it.`);
}

export async function bundle([file], context) {
  const { project, options, locate, report } = context;
  const stateId = stateIdFrom(options);
  const previous = previousCatalogue(project, stateId, report);
  if (options.add && previous?.origin !== 'official') {
    throw new Failure(`--add needs an official catalogue of ${stateId}; bundle that first.`);
  }
  const pictures = statePictures(project, stateId, options.images && locate(options.images));

  const draft = await readDraft(file, { ...context, hasPicture: pictures.has });
  pictures.supply(draft.pictures);
  const questions = draft.questions.map((question) => ({
    ...question,
    imageAsset: pictures.assetName(question.imageAsset),
  }));
  // A practice question must not stand in for a faulty official one.
  const leftOut = previous?.origin === 'official' ? draft.leftOut : [];
  const catalogue = officialCatalogue(file, { ...draft, questions, leftOut }, previous, context);

  const named = [...draft.questions, ...catalogue.questions].map(({ imageAsset }) => imageAsset);
  pictures.keepOnly(named.filter(Boolean));
  const dateMatters = Boolean(options['as-of'] ?? draft.asOf);
  console.log(publish(project, catalogue, { dateMatters }));
  writeIndexes(project);
  if (previous) console.log(summarise(diffCatalogues(previous, catalogue)));
}
