import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { Choices } from '../../components/Choices.js';
import { DateTimeField } from '../../components/DateTimeField';
import { PaceNotice } from './PaceNotice.js';
import { usePlan } from './usePlan.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';

const AMOUNTS = [20, 30, 40, 60, 80, 100, 150, 200];

export function GoalScreen({ navigation }) {
  const { t } = useTranslation();
  const { setGoal } = useActions();
  const study = useAppState(selectStudy);
  const { neededAmount, daysLeft } = usePlan(study, useAppState(selectNow));
  const { examDate, dailyAmount } = study.progress;
  const amounts = [...new Set([...AMOUNTS, dailyAmount])].sort((a, b) => a - b);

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
          {daysLeft < 0 && <AppText variant="small">{t('goal.datePassed')}</AppText>}
          {examDate && (
            <Button
              variant="plain"
              title={t('goal.removeDate')}
              onPress={() => setGoal({ examDate: null })}
            />
          )}
        </Card>
        <Card>
          <AppText variant="label">{t('goal.amount')}</AppText>
          <Choices
            label={t('goal.amount')}
            basis="20%"
            options={amounts.map((value) => ({ value, label: String(value) }))}
            value={dailyAmount}
            onChange={(amount) => setGoal({ dailyAmount: amount })}
          />
        </Card>
        <PaceNotice neededAmount={neededAmount} />
      </ScreenBody>
      <ScreenFooter>
        <Button title={t('common.done')} onPress={navigation.goBack} />
      </ScreenFooter>
    </Screen>
  );
}
