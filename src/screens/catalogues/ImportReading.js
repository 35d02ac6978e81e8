import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { ProgressBar } from '../../components/Bars.js';
import { Button } from '../../components/Button.js';
import { EmptyState } from '../../components/EmptyState.js';
import { ScreenBody, ScreenFooter } from '../../components/Screen.js';

/** Leaving the screen is what cancels the read. */
export function ImportReading({ file: { fileName, done, total } }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const percent = Math.floor((100 * done) / total);
  return (
    <>
      <ScreenBody>
        <EmptyState icon="file-text" text={t('import.reading', { percent })} hint={fileName} />
        <ProgressBar value={percent} total={100} label={t('import.progress')} />
      </ScreenBody>
      <ScreenFooter>
        <Button variant="outlined" title={t('common.cancel')} onPress={navigation.goBack} />
      </ScreenFooter>
    </>
  );
}
