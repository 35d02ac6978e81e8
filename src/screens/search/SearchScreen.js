import { memo, useCallback, useDeferredValue, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { previewOf, searchIndexOf, searchQuestions } from '../../catalogue/search.js';
import { AppText } from '../../components/AppText.js';
import { Badge } from '../../components/Badge.js';
import { LinkCard } from '../../components/Card.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Screen, ScreenList } from '../../components/Screen.js';
import { TextField } from '../../components/TextField.js';
import { statusOf } from '../../learning/progress.js';
import { useAppState } from '../../state/hooks.js';
import { selectStudy } from '../../state/selectors.js';
import { styles } from '../../styles/SearchScreen.style.js';
import { shared } from '../../styles/shared.js';

const Hit = memo(function Hit({ question, query, status, onOpen }) {
  const { t } = useTranslation();
  const { id, number, text } = question;
  const preview = previewOf(question, query);
  return (
    <LinkCard aria-label={`${number}. ${text} ${t(`status.${status}`)}`} onPress={() => onOpen(id)}>
      <View style={[shared.wrap, shared.spread]}>
        <AppText variant="label">{t('question.number', { number })}</AppText>
        <Badge status={status} />
      </View>
      <AppText german numberOfLines={3}>
        {text}
      </AppText>
      {preview && (
        <AppText variant="small" numberOfLines={2}>
          {t(`search.foundIn.${preview.part}`, { text: preview.text })}
        </AppText>
      )}
    </LinkCard>
  );
});

const Results = memo(function Results({ study: { catalogue, progress }, query, onOpen }) {
  const { t } = useTranslation();
  const index = useMemo(() => searchIndexOf(catalogue.questions), [catalogue]);
  const hits = useMemo(() => searchQuestions(index, query), [index, query]);
  return (
    <ScreenList
      // A new list starts at the top, and with its first rows only.
      key={query}
      initialNumToRender={4}
      data={hits ?? []}
      keyboardDismissMode="on-drag"
      renderItem={({ item: question }) => (
        <Hit
          question={question}
          query={query}
          status={statusOf(progress.records.get(question.id))}
          onOpen={onOpen}
        />
      )}
      ListHeaderComponent={
        <AppText aria-live="polite" variant="small">
          {hits?.length > 0 && t('search.found', { count: hits.length })}
        </AppText>
      }
      ListEmptyComponent={
        hits ? (
          <EmptyState icon="slash" text={t('search.none')} hint={t('search.noneHint')} />
        ) : (
          <EmptyState icon="search" text={t('search.prompt')} hint={t('search.promptHint')} />
        )
      }
    />
  );
});

export function SearchScreen({ navigation }) {
  const { t } = useTranslation();
  const study = useAppState(selectStudy);
  const [query, setQuery] = useState('');
  const open = useCallback(
    (questionId) => navigation.navigate('QuestionDetail', { questionId }),
    [navigation],
  );

  return (
    <Screen title={t('tabs.Search')}>
      <View style={styles.field}>
        <TextField
          label={t('search.label')}
          placeholder={t('search.placeholder')}
          value={query}
          onChangeText={setQuery}
          inputMode="search"
          autoCapitalize="none"
          autoCorrect={false}
          clearButtonMode="while-editing"
        />
      </View>
      <Results study={study} query={useDeferredValue(query)} onOpen={open} />
    </Screen>
  );
}
