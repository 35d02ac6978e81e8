const points = (value) => value.toFixed(1);
const signed = (value) => `${value < 0 ? '−' : '+'}${points(Math.abs(value))}`;

const COLUMNS = {
  Memory: ({ traits }) => traits.memory,
  Knows: ({ traits }) => traits.name,
  'State (core)': ({ catalogue }) => `${catalogue.stateId} (${catalogue.core.questions.length})`,
  SM2: ({ sm2 }) => points(sm2.score),
  Order: ({ order }) => points(order.score),
  Plan: ({ plan }) => points(plan.score),
  'Proposed (amount)': ({ proposed }) => `${points(proposed.score)} (${proposed.amount})`,
  Bias: ({ plan }) => `${signed(plan.forecastBias)}, ${signed(plan.lastForecastBias)}`,
};

/** The results of `runCase`, as the table in docs/learning.md. */
export function resultsTable(results) {
  const heads = Object.keys(COLUMNS);
  const rows = results.map((result) => Object.values(COLUMNS).map((cell) => cell(result)));
  return [heads, heads.map(() => '---'), ...rows]
    .map((cells) => `| ${cells.join(' | ')} |`)
    .join('\n');
}
