import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { ProgressBar } from '../../components/Bars.js';
import { Button, IconButton } from '../../components/Button.js';
import { HeroCard } from '../../components/Card.js';
import { colors } from '../../styles/colors.js';
import { styles } from '../../styles/HomeScreen.style.js';
import { shared } from '../../styles/shared.js';

const ink = colors.onPrimary;

function headline(daysLeft, t) {
  if (daysLeft === null) return t('plan.noDate');
  if (daysLeft < 0) return t('plan.datePassed');
  return daysLeft === 0 ? t('plan.examToday') : t('plan.daysLeft', { count: daysLeft });
}

function whatIsLeft({ questionIds, counts, phase }, t) {
  if (questionIds.length === 0) return t('plan.finished');
  if (phase === 'examDay') return t('plan.warmUp', { count: questionIds.length });
  const parts = Object.entries(counts)
    .filter(([, count]) => count > 0)
    .map(([kind, count]) => t(`plan.${kind}`, { count }));
  return t('plan.today', { parts: parts.join(', ') });
}

function Today({ plan, onStart, onOpenExam }) {
  const { t } = useTranslation();
  const { questionIds, doneCount, phase } = plan;
  const total = doneCount + questionIds.length;
  if (total === 0) {
    return (
      <>
        <AppText color={ink}>{t('plan.nothingToDo')}</AppText>
        <Button variant="bright" icon="clock" title={t('plan.mockExam')} onPress={onOpenExam} />
      </>
    );
  }
  return (
    <>
      <AppText variant="strong" color={ink}>
        {whatIsLeft(plan, t)}
      </AppText>
      <View style={shared.row}>
        <View style={shared.fill}>
          <ProgressBar
            value={doneCount}
            total={total}
            label={t('plan.progress')}
            trackColor={colors.primaryDark}
          />
        </View>
        <AppText variant="label" color={ink}>
          {doneCount} / {total}
        </AppText>
      </View>
      {questionIds.length > 0 && (
        <Button
          variant="bright"
          icon="play"
          title={t(phase === 'examDay' ? 'plan.startWarmUp' : 'plan.start')}
          onPress={onStart}
        />
      )}
    </>
  );
}

function Forecast({ catalogue: { categories, passMinCorrect }, forecast }) {
  const { t } = useTranslation();
  const weakest = categories.find(({ id }) => id === forecast?.weakestCategoryId);
  return (
    <View>
      {forecast && (
        <AppText variant="label" color={ink}>
          {t('plan.forecast', {
            score: forecast.score,
            total: forecast.questionCount,
            passMark: passMinCorrect,
          })}
        </AppText>
      )}
      <AppText variant="small" color={ink}>
        {forecast ? t('plan.forecastHint', { subject: weakest.name }) : t('plan.noForecast')}
      </AppText>
    </View>
  );
}

export function PlanCard({ catalogue, plan, forecast, onStart, onEditGoal, onOpenExam }) {
  const { t } = useTranslation();
  return (
    <HeroCard>
      <View style={[shared.row, styles.planHead]}>
        <AppText variant="heading" color={ink} style={shared.fill}>
          {headline(plan.daysLeft, t)}
        </AppText>
        <IconButton icon="calendar" label={t('goal.open')} color={ink} onPress={onEditGoal} />
      </View>
      <Today plan={plan} onStart={onStart} onOpenExam={onOpenExam} />
      {plan.phase === 'examDay' ? (
        <AppText color={ink}>{t('plan.goodLuck')}</AppText>
      ) : (
        <Forecast catalogue={catalogue} forecast={forecast} />
      )}
      {plan.phase === 'open' && (
        <Button
          variant="onPrimary"
          title={t('plan.setDate')}
          onPress={onEditGoal}
          style={styles.setDate}
        />
      )}
    </HeroCard>
  );
}
