import { baseNames } from '../catalogue/project.js';
import { crossCheck } from './crossCheck.js';
import { protectionFaults, protectionQuestions } from './protection.js';
import { failOn, readPools, readProtection, readStates, readTopics } from './sources.js';

function addProtection(topics, tables) {
  for (const [stateId, table] of tables) {
    const faults = topics.has(table.topic)
      ? protectionFaults(table)
      : [`there is no topics/${table.topic}.yaml`];
    failOn(faults.map((fault) => `protection/${stateId}.yaml: ${fault}`));
    topics.get(table.topic).questions.push(...protectionQuestions(table));
  }
}

/** The `states`, `topics` and `pools` of content/, checked against each other. */
export function readContent(project) {
  const content = {
    states: readStates(project),
    topics: readTopics(project),
    pools: readPools(project),
  };
  addProtection(content.topics, readProtection(project));
  failOn(crossCheck({ ...content, drawings: baseNames(project.drawings, '.svg') }));
  return content;
}
