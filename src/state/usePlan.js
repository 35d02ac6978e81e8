import { useMemo } from 'react';

import { forecastExam } from '../learning/plan/forecast.js';
import { estimateKnowledge } from '../learning/plan/knowledge.js';
import { buildPlan } from '../learning/plan/plan.js';

/** Today's `plan` and the `forecast`, from one estimate of what the learner knows. */
export function usePlan(study, now) {
  const knowledge = useMemo(() => estimateKnowledge(study), [study]);
  return useMemo(() => {
    const given = { ...study, now, knowledge };
    return { plan: buildPlan(given), forecast: forecastExam(given) };
  }, [study, now, knowledge]);
}
