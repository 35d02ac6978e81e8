import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { Button } from '../../components/Button.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { formatMoment } from '../../i18n/dates.js';
import { countDueLaterToday } from '../../learning/returns.js';
import { reviewOutlook } from '../../learning/review.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { usePlan } from '../../state/usePlan.js';

export function NothingDue() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { startReview, startRound } = useActions();
  const study = useAppState(selectStudy);
  const now = useAppState(selectNow);
  const { questionIds } = usePlan(study, now).plan;
  const { dueCount, nextDueAt } = reviewOutlook(study.progress.cards, now);
  const earlyCount = countDueLaterToday(questionIds, study.progress.cards, now);

  function offer() {
    // Cards can fall due while this screen is open.
    if (dueCount > 0) {
      const text = t('review.due', { count: dueCount });
      return { text, action: t('home.review'), onPress: startReview };
    }
    const text =
      nextDueAt === null
        ? t('review.noCards')
        : t('review.nothingDue', { date: formatMoment(nextDueAt) });
    if (earlyCount > 0) {
      const hint = t('review.inPlan', { count: earlyCount });
      return {
        text,
        hint,
        action: t('plan.start'),
        onPress: () => startRound('plan', questionIds),
      };
    }
    const practise = () => navigation.popTo('Tabs', { screen: 'Categories' });
    return { text, action: t('home.practice'), onPress: practise };
  }

  const { text, hint, action, onPress } = offer();
  return (
    <Screen title={t('round.review')}>
      <ScreenBody>
        <EmptyState icon="coffee" text={text} hint={hint} />
      </ScreenBody>
      <ScreenFooter>
        <Button title={action} onPress={onPress} />
      </ScreenFooter>
    </Screen>
  );
}
