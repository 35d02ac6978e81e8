import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { CategoryProgress } from '../../components/CategoryProgress.js';
import { Choices } from '../../components/Choices.js';
import { ConfirmedButton } from '../../components/ConfirmedButton.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { FILTERS, ORDERS, questionsToChooseFrom, topicsOf } from '../../learning/practice.js';
import { tally } from '../../learning/progress.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectStudy } from '../../state/selectors.js';
import { shared } from '../../styles/shared.js';

function Setting({ name, values, value, onChange }) {
  const { t } = useTranslation();
  const options = values.map((option) => ({ value: option, label: t(`setup.${name}s.${option}`) }));
  return (
    <>
      <AppText variant="heading">{t(`setup.${name}`)}</AppText>
      <Choices label={t(`setup.${name}`)} basis="40%" {...{ options, value, onChange }} />
    </>
  );
}

function Topics({ topics, value, onChange }) {
  const { t } = useTranslation();
  if (topics.length < 2) return null;
  const options = ['', ...topics].map((one) => ({
    value: one,
    label: one || t('setup.allTopics'),
  }));
  return (
    <>
      <AppText variant="heading">{t('setup.topic')}</AppText>
      <Choices label={t('setup.topic')} basis={120} {...{ options, value, onChange }} />
    </>
  );
}

export function PracticeSetupScreen({ route }) {
  const { t } = useTranslation();
  const { startPractice, resetCategory } = useActions();
  const study = useAppState(selectStudy);
  const { catalogue, progress } = study;
  const [topic, setTopic] = useState(route.params.topic ?? '');
  const [filter, setFilter] = useState('all');
  const [order, setOrder] = useState('catalogue');

  const { categoryId } = route.params;
  const { name } = catalogue.categories.find(({ id }) => id === categoryId);
  const counts = tally(questionsToChooseFrom(study, { categoryId, topic }), progress.records);
  const matching = filter === 'all' ? counts.total : counts[filter];

  return (
    <Screen title={t('round.practice')}>
      <ScreenBody>
        <Card style={shared.tight}>
          <CategoryProgress name={topic || name} counts={counts} />
        </Card>
        <Setting name="filter" values={FILTERS} value={filter} onChange={setFilter} />
        <Setting name="order" values={ORDERS} value={order} onChange={setOrder} />
        <Topics topics={topicsOf(catalogue, categoryId)} value={topic} onChange={setTopic} />
        <ConfirmedButton
          icon="rotate-ccw"
          title={t('setup.reset')}
          dialog={{
            title: t('setup.resetTitle'),
            text: t('setup.resetText', { name }),
            confirmTitle: t('common.reset'),
          }}
          onConfirm={() => resetCategory(categoryId)}
        />
      </ScreenBody>
      <ScreenFooter>
        <AppText aria-live="polite" style={shared.centredText}>
          {matching === 0 ? t('setup.noMatch') : t('setup.matching', { count: matching })}
        </AppText>
        <Button
          title={t('common.start')}
          disabled={matching === 0}
          onPress={() => startPractice({ categoryId, topic, filter, order })}
        />
      </ScreenFooter>
    </Screen>
  );
}
