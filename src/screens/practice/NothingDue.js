import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { Button } from '../../components/Button.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { formatMoment } from '../../i18n/dates.js';
import { reviewOutlook } from '../../learning/review.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';

export function NothingDue() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { startReview } = useActions();
  const { dueCount, nextDueAt } = reviewOutlook(
    useAppState(selectStudy).progress.cards,
    useAppState(selectNow),
  );
  const practise = () => navigation.popTo('Tabs', { screen: 'Categories' });

  // Cards can fall due while this screen is open.
  const isDue = dueCount > 0;
  const nothingDue =
    nextDueAt === null
      ? t('review.noCards')
      : t('review.nothingDue', { date: formatMoment(nextDueAt) });
  return (
    <Screen title={t('round.review')}>
      <ScreenBody>
        <EmptyState
          icon="coffee"
          text={isDue ? t('review.due', { count: dueCount }) : nothingDue}
        />
      </ScreenBody>
      <ScreenFooter>
        <Button
          title={t(isDue ? 'home.review' : 'home.practice')}
          onPress={isDue ? startReview : practise}
        />
      </ScreenFooter>
    </Screen>
  );
}
