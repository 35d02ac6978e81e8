import { useTranslation } from 'react-i18next';

import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';
import { adviceFor, openProposal } from '../../learning/plan/advice.js';
import { minutesFor } from '../../learning/plan/pace.js';
import { extraCount } from '../../learning/scope.js';
import { useActions } from '../../state/hooks.js';

const everything = (catalogue, t) =>
  t(extraCount(catalogue) > 0 ? 'advice.everyCoreQuestion' : 'advice.everyQuestion');

const leftOut = (plan, t) => t('advice.leftOut', { count: plan.leftOutCount });

const shortfall = (plan, t) => [
  leftOut(plan, t),
  t(plan.phase === 'lastDays' ? 'advice.lastDays' : 'advice.spread'),
];

const proposal = ({ amount, isEnough }, catalogue, t) =>
  t(isEnough ? 'advice.proposal' : 'advice.tightProposal', {
    amount,
    minutes: minutesFor(amount),
    everything: everything(catalogue, t),
  });

function adjustmentSentences({ adjustment, topic }, plan, t) {
  const { missedDays: count, counts, earlierPace } = plan;
  if (adjustment === null) return [];
  if (adjustment === 'faster')
    return [t('advice.faster', { count, pace: counts.fresh, earlierPace })];
  const paused = t('advice.paused', { count });
  if (adjustment === 'leavesOut')
    return topic === 'shortfall' ? [paused] : [paused, leftOut(plan, t)];
  return topic ? [paused] : [paused, t('advice.steady')];
}

function ProposalButtons({ plan }) {
  const { t } = useTranslation();
  const { setGoal, declineProposal } = useActions();
  const { amount } = plan.proposal;
  return (
    <>
      <Button
        variant="outlined"
        title={t('advice.accept', { amount })}
        onPress={() => setGoal({ dailyAmount: amount })}
      />
      <Button
        variant="plain"
        title={t('advice.decline', { amount: plan.amount })}
        onPress={declineProposal}
      />
    </>
  );
}

/** The one thing that the plan has to say on Home, if any. */
export function PlanNotice({ study: { catalogue, progress }, plan, onOpenExam }) {
  const { t } = useTranslation();
  const { dismissShortfall } = useActions();
  const advice = adviceFor(plan, progress);
  if (!advice) return null;

  const { topic } = advice;
  const sentences = adjustmentSentences(advice, plan, t);
  if (topic === 'proposal') sentences.push(proposal(plan.proposal, catalogue, t));
  if (topic === 'shortfall') sentences.push(...shortfall(plan, t));
  if (topic === 'mockExam') sentences.push(t('advice.lastDays'), t('advice.mockExam'));
  return (
    <Notice text={sentences.join(' ')}>
      {topic === 'proposal' && <ProposalButtons plan={plan} />}
      {topic === 'shortfall' && (
        <Button variant="outlined" title={t('home.gotIt')} onPress={dismissShortfall} />
      )}
      {topic === 'mockExam' && (
        <Button variant="outlined" title={t('plan.mockExam')} onPress={onOpenExam} />
      )}
    </Notice>
  );
}

/** What the chosen date and amount come to, for the screen that sets them. */
export function GoalNotice({ study: { catalogue, progress }, plan }) {
  const { t } = useTranslation();
  if (openProposal(plan, progress)) {
    return (
      <Notice text={proposal(plan.proposal, catalogue, t)}>
        <ProposalButtons plan={plan} />
      </Notice>
    );
  }
  if (plan.isEnough) {
    return (
      <Notice
        text={t('goal.enough', { amount: plan.amount, everything: everything(catalogue, t) })}
      />
    );
  }
  return plan.leftOutCount > 0 && <Notice text={shortfall(plan, t).join(' ')} />;
}
