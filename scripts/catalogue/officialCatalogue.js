import { composeCatalogue } from '../../src/catalogue/match/composeCatalogue.js';
import { readStates } from '../content/sources.js';
import { readBundled, STATE_ID, today } from './bundled.js';
import { FIRST_VERSION } from './digests.js';
import { Failure } from './Failure.js';

export function stateIdFrom({ state }) {
  if (!state) throw new Failure('Name the state, as in --state BB.');
  const stateId = state.toUpperCase();
  if (!STATE_ID.test(stateId)) throw new Failure('A state id is a letter, then letters or digits.');
  return stateId;
}

function knownState(project, stateId) {
  const listed = readStates(project).get(stateId);
  if (listed) return { name: listed.name, ...listed.rules };
  return readBundled(project, stateId)?.catalogue;
}

/** Makes a state's catalogue of a draft, under the draft's own exam rules if it has any. */
export function officialCatalogue(file, draft, previous, { project, options, report }) {
  const stateId = stateIdFrom(options);
  const state = knownState(project, stateId);
  if (!state && !draft.rules) {
    throw new Failure(`Add the name and exam rules of ${stateId} to content/states.yaml first.`);
  }
  const header = {
    name: draft.name,
    ...state,
    ...draft.rules,
    stateId,
    version: FIRST_VERSION,
    origin: 'official',
    asOf: options['as-of'] ?? draft.asOf ?? today(),
  };
  const { catalogue, problems } = composeCatalogue(draft, header, previous, { adds: options.add });
  report(file, problems);
  if (!catalogue) throw new Failure(`${file} was refused.`);
  return catalogue;
}
