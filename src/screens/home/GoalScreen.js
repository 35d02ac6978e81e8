import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { Choices } from '../../components/Choices.js';
import { DateTimeField } from '../../components/DateTimeField';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { AMOUNT_CHOICES } from '../../learning/plan/constants.js';
import { amountOn } from '../../learning/plan/goal.js';
import { minutesFor } from '../../learning/plan/pace.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { usePlan } from '../../state/usePlan.js';
import { GoalNotice } from './PlanNotice.js';

export function GoalScreen({ navigation }) {
  const { t } = useTranslation();
  const { setGoal } = useActions();
  const study = useAppState(selectStudy);
  const now = useAppState(selectNow);
  const { plan } = usePlan(study, now);
  const { examDate, dailyAmount } = study.progress;
  const amount = amountOn(study.progress, now);
  const amounts = [...new Set([...AMOUNT_CHOICES, dailyAmount, amount])].sort((a, b) => a - b);

  return (
    <Screen title={t('goal.title')}>
      <ScreenBody>
        <AppText>{t('goal.intro')}</AppText>
        <Card>
          <DateTimeField
            mode="date"
            label={t('goal.date')}
            value={examDate}
            onChange={(date) => setGoal({ examDate: date })}
          />
          {plan.daysLeft < 0 && <AppText variant="small">{t('goal.datePassed')}</AppText>}
          {examDate && (
            <Button
              variant="plain"
              title={t('goal.removeDate')}
              onPress={() => setGoal({ examDate: null })}
            />
          )}
        </Card>
        <GoalNotice study={study} plan={plan} />
        <Card>
          <AppText variant="label">{t('goal.amount')}</AppText>
          <Choices
            label={t('goal.amount')}
            basis={amounts.length % 4 === 0 ? '20%' : '30%'}
            options={amounts.map((value) => ({ value, label: String(value) }))}
            value={amount}
            onChange={(chosen) => setGoal({ dailyAmount: chosen })}
          />
          <AppText variant="small">
            {t('goal.minutes', { minutes: minutesFor(amount) })}
            {amount !== dailyAmount && ` ${t('goal.untilExam', { amount: dailyAmount })}`}
          </AppText>
        </Card>
      </ScreenBody>
      <ScreenFooter>
        <Button title={t('common.done')} onPress={navigation.goBack} />
      </ScreenFooter>
    </Screen>
  );
}
