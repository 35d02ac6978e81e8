import { useMemo } from 'react';

import { buildPlan } from '../../learning/plan/plan.js';

export function usePlan({ catalogue, progress }, now) {
  return useMemo(() => {
    const { examDate, dailyAmount } = progress;
    return buildPlan({ catalogue, progress, examDate, dailyAmount, now });
  }, [catalogue, progress, now]);
}
