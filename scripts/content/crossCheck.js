import { questionsOfState } from './questionsOfState.js';

export const LAW_SUBJECT = /recht|gesetz/i;

function subjectFaults(stateId, { name, topics: names }, topics) {
  return names.flatMap((topic) => {
    if (!topics.has(topic)) return [`states.yaml: ${stateId}: there is no topics/${topic}.yaml`];
    if (!LAW_SUBJECT.test(name)) return [];
    const unsourced = topics.get(topic).questions.filter(({ source }) => !source);
    return unsourced.map(({ id }) => `${topic}.yaml: id ${id}: a law question needs a source`);
  });
}

function questionFaults(question, { earlierIds, examinedIn, drawings }) {
  const strangers = question.states?.filter((stateId) => !examinedIn.includes(stateId)) ?? [];
  return [
    earlierIds.has(question.id) && 'this id is used twice',
    question.picture &&
      !drawings.includes(question.picture) &&
      `there is no pictures/${question.picture}.svg`,
    ...strangers.map((stateId) => `${stateId} is not a state that has this topic`),
  ].filter(Boolean);
}

function topicFaults(name, topic, { states, topics, drawings }) {
  const examinedIn = [...states.keys()].filter((stateId) =>
    states.get(stateId).subjects.some((subject) => subject.topics.includes(name)),
  );
  if (examinedIn.length === 0) return [`${name}.yaml: no subject in states.yaml uses this topic`];
  const owner = [...topics.keys()].find((other) => topics.get(other).number === topic.number);
  const faults =
    owner === name ? [] : [`${name}.yaml: ${owner}.yaml has number ${topic.number} too`];
  const earlierIds = new Set();
  for (const question of topic.questions) {
    const own = questionFaults(question, { earlierIds, examinedIn, drawings });
    faults.push(...own.map((fault) => `${name}.yaml: id ${question.id}: ${fault}`));
    earlierIds.add(question.id);
  }
  return faults;
}

function poolFaults(stateId, pool, sources) {
  const state = sources.states.get(stateId);
  if (!state) return [`pools/${stateId}.yaml: there is no such state in states.yaml`];
  const ids = new Set(questionsOfState(stateId, sources).map(({ id }) => id));
  return pool.flatMap(({ number, subject, drilledBy }) =>
    [
      !state.subjects.some(({ id }) => id === subject) && `there is no subject ${subject}`,
      drilledBy && !ids.has(drilledBy) && `${drilledBy} is not in this state's catalogue`,
    ]
      .filter(Boolean)
      .map((fault) => `pools/${stateId}.yaml: number ${number}: ${fault}`),
  );
}

/** Where the states, topics, pools and drawings do not fit each other, as lines to print. */
export function crossCheck(sources) {
  const { states, topics, pools } = sources;
  const faults = [
    ...[...states].flatMap(([stateId, { subjects }]) =>
      subjects.flatMap((subject) => subjectFaults(stateId, subject, topics)),
    ),
    ...[...topics].flatMap(([name, topic]) => topicFaults(name, topic, sources)),
    ...[...pools].flatMap(([stateId, pool]) => poolFaults(stateId, pool, sources)),
  ];
  return [...new Set(faults)];
}
