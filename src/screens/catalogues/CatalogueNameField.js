import { useTranslation } from 'react-i18next';

import { MAX_NAME_LENGTH } from '../../catalogue/ownCatalogue.js';
import { TextField } from '../../components/TextField.js';

export function CatalogueNameField({ value, onChange }) {
  const { t } = useTranslation();
  return (
    <TextField
      label={t('own.name')}
      value={value}
      onChangeText={onChange}
      maxLength={MAX_NAME_LENGTH}
      error={value.trim() === '' ? t('own.nameMissing') : null}
    />
  );
}
