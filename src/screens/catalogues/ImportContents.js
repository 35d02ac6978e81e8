import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { groupBySubject } from '../../catalogue/indexCatalogue.js';
import { AppText } from '../../components/AppText.js';
import { Checkbox } from '../../components/Choices.js';
import { Notice } from '../../components/Notice.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { shared } from '../../styles/shared.js';
import { Section } from './Section.js';

const MOST_SUBJECTS = 20;
const MOST_NUMBERS = 10;

export function ImportContents({ file: { draft, fileName, officialStateId } }) {
  const { t } = useTranslation();
  const { categories, questions, pictures } = draft;
  const byCategory = groupBySubject(categories, questions);
  const facts = [fileName, pictures.size > 0 && t('import.pictures', { count: pictures.size })];
  return (
    <Section title={t('count.questions', { count: questions.length })}>
      <AppText variant="small">{facts.filter(Boolean).join(' · ')}</AppText>
      {categories.slice(0, MOST_SUBJECTS).map(({ id, name }) => (
        <View key={id} style={shared.row}>
          <AppText german style={shared.fill}>
            {name}
          </AppText>
          <AppText variant="strong">{byCategory.get(id).length}</AppText>
        </View>
      ))}
      {categories.length > MOST_SUBJECTS && (
        <AppText variant="small">{t('import.subjectCount', { count: categories.length })}</AppText>
      )}
      {officialStateId && (
        <Notice
          text={t('import.official', { name: catalogueName({ stateId: officialStateId }) })}
        />
      )}
    </Section>
  );
}

/** Names the `questions` that lack their picture, and offers to leave them out. */
export function MissingPictures({ questions, ...checkbox }) {
  const { t } = useTranslation();
  const count = questions.length;
  const listed = questions.slice(0, MOST_NUMBERS).map(({ number }) => number);
  const numbers = [...listed, ...(count > MOST_NUMBERS ? ['…'] : [])].join(', ');
  return (
    <Notice tone="warning" text={t('import.pictureless', { count, numbers })}>
      <Checkbox label={t('import.dropPictureless', { count })} {...checkbox} />
    </Notice>
  );
}
