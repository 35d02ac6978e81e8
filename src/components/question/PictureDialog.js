import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { COLUMN_WIDTH, GUTTER } from '../../styles/shared.js';
import { Button } from '../Button.js';
import { Dialog } from '../Dialog.js';

const ZOOM = 2.5;
/** What the dialog's margins, title and button take from the window. */
const FRAME = { width: 2 * GUTTER, height: 240 };

/** Shows the whole picture as large as it fits, and closer on request. `picture(style)` draws it. */
export function PictureDialog({ picture, aspectRatio, onClose }) {
  const { t } = useTranslation();
  const window = useWindowDimensions();
  const [zoomed, setZoomed] = useState(false);

  const maxHeight = window.height - FRAME.height;
  const fittedWidth = Math.min(
    Math.min(window.width, COLUMN_WIDTH) - FRAME.width,
    maxHeight * aspectRatio,
  );
  const width = fittedWidth * (zoomed ? ZOOM : 1);
  return (
    <Dialog title={t('picture.label')} onClose={onClose}>
      <View style={[styles.edgeToEdge, { maxHeight }]}>
        <ScrollView nestedScrollEnabled tabIndex={0}>
          <ScrollView horizontal tabIndex={0} contentContainerStyle={styles.centred}>
            {picture({ width, height: width / aspectRatio })}
          </ScrollView>
        </ScrollView>
      </View>
      <Button
        variant="outlined"
        icon={zoomed ? 'zoom-out' : 'zoom-in'}
        title={t(zoomed ? 'picture.showWhole' : 'picture.zoom')}
        onPress={() => setZoomed(!zoomed)}
      />
    </Dialog>
  );
}

const styles = StyleSheet.create({
  edgeToEdge: { marginHorizontal: -GUTTER },
  centred: { flexGrow: 1, justifyContent: 'center' },
});
