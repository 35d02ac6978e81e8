import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card, HeroCard } from '../../components/Card.js';
import { Confetti } from './Confetti.js';
import { Figures } from '../../components/Figures.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { daysFromNow } from '../../i18n/dates.js';
import { returnsByDay } from '../../learning/returns.js';
import { reviewOutlook } from '../../learning/review.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { colors } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';

export function RoundSummary() {
  const { t } = useTranslation();
  const { kind, questionIds, wrongIds } = useAppState((state) => state.round);
  const navigation = useNavigation();
  const { startRound, startReview } = useActions();
  const { cards } = useAppState(selectStudy).progress;
  const now = useAppState(selectNow);
  const returns = returnsByDay(questionIds, cards, now);
  const stillDue = kind === 'review' ? reviewOutlook(cards, now).dueCount : 0;
  const hasWrong = wrongIds.length > 0;

  return (
    <Screen title={t('summary.title')}>
      <ScreenBody>
        <HeroCard>
          <AppText variant="heading" color={colors.yellow}>
            {t(hasWrong ? 'summary.finished' : 'summary.faultless')}
          </AppText>
          <Figures
            large
            color={colors.onPrimary}
            items={[
              { label: t('status.correct'), value: questionIds.length - wrongIds.length },
              { label: t('status.wrong'), value: wrongIds.length },
            ]}
          />
          {stillDue > 0 && (
            <>
              <AppText color={colors.onPrimary}>
                {t('summary.stillDue', { count: stillDue })}
              </AppText>
              <Button
                variant="bright"
                icon="repeat"
                title={t('summary.goOn')}
                onPress={startReview}
              />
            </>
          )}
        </HeroCard>
        <Card>
          <AppText variant="heading">{t('summary.returns')}</AppText>
          {returns.map(({ days, count }) => (
            <View key={days} style={[shared.wrap, shared.spread]}>
              <AppText>{daysFromNow(days)}</AppText>
              <AppText variant="strong">{t('count.questions', { count })}</AppText>
            </View>
          ))}
        </Card>
      </ScreenBody>
      <ScreenFooter>
        {hasWrong && (
          <Button
            variant="outlined"
            icon="rotate-ccw"
            title={t('summary.retry')}
            onPress={() => startRound('practice', wrongIds)}
          />
        )}
        <Button title={t('common.done')} onPress={navigation.goBack} />
      </ScreenFooter>
      <Confetti />
    </Screen>
  );
}
