import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { describeGroup } from '../../catalogue/describeProblem.js';
import { groupProblems } from '../../catalogue/problems.js';
import { Notice } from '../../components/Notice.js';

/** One notice for each kind of problem. */
export function ProblemGroups({ problems }) {
  const { t } = useTranslation();
  const groups = useMemo(() => groupProblems(problems), [problems]);
  return groups.map((group) => (
    <Notice key={group.kind} tone={group.severity} text={describeGroup(group, t).join('\n')} />
  ));
}
