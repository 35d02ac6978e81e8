import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { ProgressBar } from '../../components/Bars.js';
import { Button } from '../../components/Button.js';
import { EmptyState } from '../../components/EmptyState.js';
import { ScreenBody } from '../../components/Screen.js';

/** Leaving is what cancels the read. Cancel keeps out of the footer, where Import appears next. */
export function ImportReading({ file: { fileName, done, total } }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const percent = Math.floor((100 * done) / total);
  return (
    <ScreenBody>
      <EmptyState icon="file-text" text={t('import.reading', { percent })} hint={fileName} />
      <ProgressBar value={percent} total={100} label={t('import.progress')} />
      <Button variant="outlined" title={t('common.cancel')} onPress={navigation.goBack} />
    </ScreenBody>
  );
}
