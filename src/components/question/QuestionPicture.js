import { Image } from 'expo-image';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { colors } from '../../styles/colors.js';
import { RADIUS, shared } from '../../styles/shared.js';
import { AppText } from '../AppText.js';
import { Icon } from '../Icon.js';
import { Tappable } from '../Tappable.js';
import { PictureDialog } from './PictureDialog.js';
import { usePictureSource } from './usePictureSource.js';

const USUAL_ASPECT_RATIO = 3 / 2;
/** A picture gets half of what header, question and footer leave, so that options show below it. */
const maxHeightIn = (windowHeight) => Math.max(100, (windowHeight - 340) / 2);

export function QuestionPicture({ name }) {
  const { t } = useTranslation();
  const { source, isMissing } = usePictureSource(name);
  const [failed, setFailed] = useState(false);
  const [enlarged, setEnlarged] = useState(false);
  const [aspectRatio, setAspectRatio] = useState(USUAL_ASPECT_RATIO);
  const maxHeight = maxHeightIn(useWindowDimensions().height);

  if (failed || isMissing) {
    return (
      <View style={[styles.frame, shared.row, styles.placeholder]}>
        <Icon name="image" size={28} color={colors.muted} />
        <AppText variant="small" style={shared.fill}>
          {t('picture.missing')}
        </AppText>
      </View>
    );
  }

  // The label says nothing of the content, which would give the answer away.
  const picture = (style) => (
    <Image
      source={source}
      contentFit="contain"
      accessibilityLabel={t('picture.label')}
      onLoad={({ source: { width, height } }) => setAspectRatio(width / height)}
      onError={() => setFailed(true)}
      style={style}
    />
  );
  return (
    <>
      <Tappable
        aria-label={t('picture.enlarge')}
        onPress={() => setEnlarged(true)}
        style={styles.frame}
      >
        {picture([styles.fitted, { aspectRatio, maxHeight }])}
        <View style={styles.hint}>
          <Icon name="zoom-in" />
        </View>
      </Tappable>
      {enlarged && (
        <PictureDialog {...{ picture, aspectRatio }} onClose={() => setEnlarged(false)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  frame: {
    overflow: 'hidden',
    borderWidth: 1,
    borderColor: colors.line,
    borderRadius: RADIUS.option,
    backgroundColor: colors.surface,
  },
  placeholder: { padding: 20, borderStyle: 'dashed', borderColor: colors.outline },
  fitted: { width: '100%', alignSelf: 'center' },
  hint: {
    position: 'absolute',
    top: 4,
    right: 4,
    padding: 4,
    borderRadius: 14,
    backgroundColor: colors.surface,
  },
});
