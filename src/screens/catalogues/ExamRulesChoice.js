import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Choices } from '../../components/Choices.js';
import { Notice } from '../../components/Notice.js';
import { TextField } from '../../components/TextField.js';
import { Section } from './Section.js';

const LEAST_CHIP_WIDTH = 120;

/** Takes what `useExamRules` returns. */
export function ExamRulesChoice({ choice, ownFields, rules, wasFitted }) {
  const { t } = useTranslation();
  return (
    <Section title={t('rules.title')}>
      <Choices label={t('rules.title')} basis={LEAST_CHIP_WIDTH} {...choice} />
      {ownFields.map(({ field, value, onChange, isSound, least, most }) => (
        <TextField
          key={field}
          label={t(`rules.fields.${field}`)}
          inputMode="numeric"
          value={value}
          onChangeText={onChange}
          error={isSound ? null : t('rules.outOfBounds', { least, most })}
        />
      ))}
      {wasFitted && <Notice text={t('rules.fitted')} />}
      {rules && (
        <AppText variant="small">
          {t(rules.categoryPassMin ? 'rules.summaryBySubject' : 'rules.summary', {
            replace: rules,
          })}
        </AppText>
      )}
    </Section>
  );
}
