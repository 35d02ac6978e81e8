import { subjectShares } from '../../catalogue/examShares.js';
import { estimateKnowledge, recallAt } from './knowledge.js';

function drawnPerSubject({ examQuestionCount, categoryPassMin, questions }, sizes) {
  if (categoryPassMin !== null) return subjectShares(sizes, examQuestionCount);
  const drawnShare = Math.min(1, examQuestionCount / questions.length);
  return sizes.map((size) => size * drawnShare);
}

function meanChanceOfRight(items, now) {
  let sum = 0;
  for (const item of items) {
    const recall = recallAt(item, now);
    sum += recall + (1 - recall) * item.guessChance;
  }
  return sum / items.length;
}

/** The binomial chance of fewer than `minimum` right answers. */
function chanceOfFewer(minimum, drawn, chanceOfRight) {
  let total = 0;
  let ways = 1;
  for (let right = 0; right < minimum && right <= drawn; right += 1) {
    total += ways * chanceOfRight ** right * (1 - chanceOfRight) ** (drawn - right);
    ways *= (drawn - right) / (right + 1);
  }
  return total;
}

function outlookAt(catalogue, progress, now) {
  const subjects = estimateKnowledge(catalogue, progress);
  const sizes = subjects.map(({ items }) => items.length);
  const drawn = drawnPerSubject(catalogue, sizes);
  return subjects.map(({ categoryId, items }, index) => {
    const chanceOfRight = meanChanceOfRight(items, now);
    const chanceToFail = chanceOfFewer(catalogue.categoryPassMin ?? 0, drawn[index], chanceOfRight);
    return { categoryId, items, drawn: drawn[index], chanceOfRight, chanceToFail };
  });
}

// The plan and the expected score ask for the same outlook, one after the other.
const latest = new WeakMap();

/** How each subject would fare in an exam sat now, and how many questions it gives on average. */
export function subjectOutlook(catalogue, progress, now) {
  const cached = latest.get(progress);
  if (cached?.catalogue === catalogue && cached.now === now) return cached.outlook;
  const outlook = outlookAt(catalogue, progress, now);
  latest.set(progress, { catalogue, now, outlook });
  return outlook;
}
