function questionsOfTopic(file, { number, name, questions }, stateId) {
  return questions
    .filter(({ states }) => !states || states.includes(stateId))
    .map((source) => ({
      topic: name,
      ...source,
      file,
      id: `${file}-${source.id}`,
      number: `${number}.${source.id}`,
    }));
}

/** The questions that a state's catalogue is made of, each with its whole id, number and subject. */
export const questionsOfState = (stateId, { states, topics }) =>
  states.get(stateId).subjects.flatMap(({ id: categoryId, topics: files }) =>
    files
      .filter((file) => topics.has(file))
      .flatMap((file) => questionsOfTopic(file, topics.get(file), stateId))
      .map((question) => ({ ...question, categoryId })),
  );
