/** The plan's proposal, unless the learner has declined it for this exam. */
export const openProposal = ({ proposal }, { examDate, proposalDeclinedFor }) =>
  proposalDeclinedFor === examDate ? null : proposal;

function topicOf(plan, progress) {
  if (plan.leftOutCount > 0) {
    if (openProposal(plan, progress)) return 'proposal';
    if (progress.shortfallReadFor !== progress.examDate) return 'shortfall';
  }
  return plan.phase === 'lastDays' && !plan.hasSatExam ? 'mockExam' : null;
}

/** How the plan has answered missed days: "faster", "leavesOut" or "steady". */
function adjustmentOf({ missedDays, questionIds, earlierPace, leftOutCount }) {
  if (missedDays === 0 || questionIds.length === 0) return null;
  if (earlierPace !== null) return 'faster';
  return leftOutCount > 0 ? 'leavesOut' : 'steady';
}

/**
 * The one notice that Home shows, or null: an `adjustment` after missed days, a `topic` that is
 * "proposal", "shortfall" or "mockExam", or both.
 */
export function adviceFor(plan, progress) {
  if (plan.phase === 'examDay') return null;
  const topic = topicOf(plan, progress);
  const adjustment = adjustmentOf(plan);
  return topic || adjustment ? { topic, adjustment } : null;
}
