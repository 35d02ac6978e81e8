import { lightFormat } from 'date-fns/lightFormat';

import { claimId } from './contentId.js';
import { rulesOf } from './examRules.js';
import { nextVersion } from './version.js';

export const MAX_NAME_LENGTH = 60;

/** The file's name for its catalogue, with a count where one of the `others` has that name. */
export function suggestedName({ draft, fileName }, others) {
  const name = (draft.name ?? fileName.replace(/\.\w+$/, '')).slice(0, MAX_NAME_LENGTH);
  return claimId(name, new Map(others.map((other) => [other.name, 1])));
}

/** The header of a learner's own catalogue: a new one, or the successor of `previous`. */
export function ownHeader({ draft, name, rules, previous, now }) {
  return {
    stateId: previous?.stateId ?? `own-${now}`,
    name: name.trim(),
    version: previous ? nextVersion(previous.version) : '1',
    origin: 'own',
    asOf: draft.asOf ?? lightFormat(now, 'yyyy-MM-dd'),
    ...rulesOf(rules),
  };
}
