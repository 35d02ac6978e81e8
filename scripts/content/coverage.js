import { LAW_SUBJECT } from './crossCheck.js';
import { readContent } from './readContent.js';

function count(pool) {
  const sound = pool.filter(({ overtaken, doubtful }) => !overtaken && !doubtful);
  const drilled = sound.filter(({ drilledBy }) => drilledBy).length;
  return { drilled, sound: sound.length };
}

/** For each state with a known pool, how many of its sound official questions the core drills. */
export function measureCoverage(project) {
  const { states, pools } = readContent(project);
  return [...pools].map(([stateId, pool]) => {
    const law = states.get(stateId).subjects.filter(({ name }) => LAW_SUBJECT.test(name));
    return {
      stateId,
      official: pool.length,
      overtaken: pool.filter(({ overtaken }) => overtaken).length,
      doubtful: pool.filter(({ overtaken, doubtful }) => doubtful && !overtaken).length,
      all: count(pool),
      law: count(pool.filter(({ subject }) => law.some(({ id }) => id === subject))),
    };
  });
}

const share = ({ drilled, sound }) =>
  sound === 0 ? 'none' : `${drilled} of ${sound} (${Math.floor((100 * drilled) / sound)} %)`;

export const describeCoverage = ({ stateId, official, overtaken, doubtful, all, law }) =>
  `${stateId}: ${official} official, ${overtaken} overtaken, ${doubtful} doubtful; ` +
  `drilled ${share(all)}, on law ${share(law)}`;
