const POOLS_FOR_AN_ESTIMATE = 2;

const drilledIds = (pool) => new Set(pool.flatMap(({ drilledBy }) => drilledBy ?? []));

/**
 * Whether a question is in a state's core: it drills one of the state's official questions. Where
 * those are not known, it is asked by several other states or is on the state's own law or waters.
 */
export function coreTest(stateId, { states, pools }) {
  if (pools.has(stateId)) {
    const drilled = drilledIds(pools.get(stateId));
    return ({ id }) => drilled.has(id);
  }
  if (pools.size < POOLS_FOR_AN_ESTIMATE) return () => false;
  const others = [...pools.values()].map(drilledIds);
  return ({ id, file, states: only }) =>
    others.filter((drilled) => drilled.has(id)).length >= POOLS_FOR_AN_ESTIMATE ||
    states.get(stateId).ownTopics.includes(file) ||
    only?.length === 1;
}
