import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';
import { PRACTICAL_PARTS } from '../../config/practicalParts.js';

export function PracticalPart({ catalogue }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const place = PRACTICAL_PARTS[catalogue.stateId];
  if (!place) return null;
  // A bundled official catalogue has no such topic.
  const hasTopic = catalogue.questions.some(({ topic }) => topic === place.topic);
  return (
    <Notice text={t('exam.practicalPart')}>
      {hasTopic && (
        <Button
          variant="outlined"
          title={t('exam.practiseSpecies')}
          onPress={() => navigation.navigate('PracticeSetup', place)}
        />
      )}
    </Notice>
  );
}
