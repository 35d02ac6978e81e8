import { useNavigation } from '@react-navigation/native';
import {
  memo,
  useDeferredValue,
  useEffect,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
} from 'react';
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

const NO_QUESTIONS = [];
// A keystroke rewrites these rows in place. The others follow once typing pauses.
const FIRST_HITS = 5;
const PAUSE_MS = 150;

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

function Results({ query }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { catalogue, progress } = useAppState(selectStudy);
  // Deferred, so that the screen opens before its index is built.
  const questions = useDeferredValue(catalogue.questions, NO_QUESTIONS);
  const index = useMemo(() => searchIndexOf(questions), [questions]);
  const hits = useMemo(() => searchQuestions(index, query), [index, query]);
  const [pausedAt, setPausedAt] = useState(query);
  useEffect(() => {
    const timer = setTimeout(() => setPausedAt(query), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [query]);
  const list = useRef(null);
  useLayoutEffect(() => list.current.scrollToOffset({ offset: 0, animated: false }), [query]);
  const open = (questionId) => navigation.navigate('QuestionDetail', { questionId });

  return (
    <ScreenList
      ref={list}
      data={pausedAt === query ? hits : hits?.slice(0, FIRST_HITS)}
      keyExtractor={(_, place) => String(place)}
      keyboardDismissMode="on-drag"
      renderItem={({ item: question }) => (
        <Hit
          question={question}
          query={query}
          status={statusOf(progress.records.get(question.id))}
          onOpen={open}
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
}

function Finder() {
  const { t } = useTranslation();
  const [query, setQuery] = useState('');
  return (
    <>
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
      <Results query={useDeferredValue(query)} />
    </>
  );
}

export function SearchScreen() {
  const { t } = useTranslation();
  return (
    <Screen title={t('tabs.Search')}>
      <Finder />
    </Screen>
  );
}
