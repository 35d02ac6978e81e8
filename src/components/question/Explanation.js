import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { wordingHash } from '../../catalogue/contentId.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { colors } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';
import { AppText } from '../AppText.js';
import { Icon } from '../Icon.js';
import { Notice } from '../Notice.js';
import { Tappable } from '../Tappable.js';

const NOTE_KINDS = ['overtaken', 'doubtful'];

/** Why the answer is right, where that comes from, and a way to object. */
export function Explanation({ question }) {
  const { t } = useTranslation();
  const { reportMistake } = useActions();
  const ours = useAppState((state) => state.officialNotes)?.get(wordingHash(question)) ?? {};
  const isOurs = !question.explanation && Boolean(ours.explanation);
  const { explanation } = isOurs ? ours : question;
  const source = (isOurs && ours.source) || question.source;
  return (
    <View style={styles.explanation}>
      {NOTE_KINDS.filter((kind) => ours[kind]).map((kind) => (
        <Notice key={kind} tone="warning" text={t(`official.${kind}`, { note: ours[kind] })} />
      ))}
      {Boolean(explanation) && <AppText german>{explanation}</AppText>}
      {isOurs && <AppText variant="small">{t('official.modelWritten')}</AppText>}
      {Boolean(source) && <AppText variant="small">{t('question.source', { source })}</AppText>}
      <Tappable
        aria-label={t('question.report')}
        onPress={() => reportMistake(question)}
        style={[shared.row, styles.report]}
      >
        <Icon name="flag" size={14} />
        <AppText variant="label" color={colors.primary} style={shared.shrink}>
          {t('question.report')}
        </AppText>
      </Tappable>
    </View>
  );
}

const styles = StyleSheet.create({
  explanation: { gap: 6 },
  // The target's own height is spacing enough.
  report: { alignSelf: 'flex-start', maxWidth: '100%', gap: 6, marginVertical: -8 },
});
