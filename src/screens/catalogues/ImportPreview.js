import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { describeProblem } from '../../catalogue/describeProblem.js';
import { indexCatalogue } from '../../catalogue/indexCatalogue.js';
import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { CatalogueNameField } from './CatalogueNameField.js';
import { Checkbox, Choices } from '../../components/Choices.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Notice } from '../../components/Notice.js';
import { QuestionView } from '../../components/question/QuestionView.js';
import { ScreenFooter, ScreenList } from '../../components/Screen.js';
import { useActions } from '../../state/hooks.js';
import { shared } from '../../styles/shared.js';
import { useImportForm } from './useImportForm.js';

function Problem({ problem }) {
  const { t } = useTranslation();
  return <Notice tone={problem.severity} text={describeProblem(problem, t)} />;
}

function ProblemList({ problems, children }) {
  const errorsFirst = useMemo(
    () =>
      ['error', 'warning'].flatMap((level) =>
        problems.filter(({ severity }) => severity === level),
      ),
    [problems],
  );
  return (
    <ScreenList
      data={errorsFirst}
      keyExtractor={(_, index) => String(index)}
      renderItem={({ item }) => <Problem problem={item} />}
      ListHeaderComponentStyle={{ gap: 14 }}
      ListHeaderComponent={<>{children}</>}
    />
  );
}

function Contents({ file: { draft, fileName } }) {
  const { t } = useTranslation();
  const { byCategory } = useMemo(() => indexCatalogue(draft), [draft]);
  return (
    <Card>
      <AppText variant="heading">{t('count.questions', { count: draft.questions.length })}</AppText>
      <AppText variant="small">{fileName}</AppText>
      {draft.categories.map(({ id, name }) => (
        <View key={id} style={shared.row}>
          <AppText german style={shared.fill}>
            {name}
          </AppText>
          <AppText variant="strong">{byCategory.get(id).length}</AppText>
        </View>
      ))}
    </Card>
  );
}

function Section({ title, children }) {
  return (
    <Card>
      <AppText variant="heading">{title}</AppText>
      {children}
    </Card>
  );
}

function Preview({ file, replacesId }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { saveOwnCatalogue, showToast } = useActions();
  const form = useImportForm(file, replacesId);
  const [leaveOut, setLeaveOut] = useState(false);
  const [saving, setSaving] = useState(false);
  const { draft, problems, faultyCount } = file;

  const store = async () => {
    setSaving(true);
    const saved = await saveOwnCatalogue(form.catalogue);
    setSaving(false);
    if (!saved) return;
    showToast('toast.imported', { name: form.catalogue.name });
    if (navigation.isFocused()) navigation.popTo('StatePicker');
  };

  return (
    <>
      <ProblemList problems={problems}>
        <Contents file={file} />
        {form.target.options.length > 1 && (
          <Section title={t('import.target')}>
            <Choices label={t('import.target')} {...form.target} />
            {form.changes && <Notice text={t('import.changes', form.changes)} />}
          </Section>
        )}
        <Section title={t('import.rules')}>
          <Choices label={t('import.rules')} {...form.ruleChoice} />
          {form.rules && (
            <AppText variant="small">{t('import.ruleSummary', { replace: form.rules })}</AppText>
          )}
          {form.problems.map((problem, index) => (
            <Problem key={index} problem={problem} />
          ))}
          <CatalogueNameField {...form.name} />
        </Section>
        <Section title={t('import.sample')}>
          <QuestionView question={draft.questions[0]} revealed />
        </Section>
        {problems.length > 0 && (
          <AppText variant="heading">{t('import.problems', { count: problems.length })}</AppText>
        )}
      </ProblemList>
      <ScreenFooter>
        {faultyCount > 0 && (
          <Checkbox
            label={t('import.leaveOut', { count: faultyCount })}
            checked={leaveOut}
            onChange={setLeaveOut}
          />
        )}
        {!form.rules && (
          <AppText variant="small" style={shared.centredText}>
            {t('import.chooseRules')}
          </AppText>
        )}
        <Button
          title={t(saving ? 'import.saving' : 'import.confirm')}
          disabled={saving || !form.catalogue || (faultyCount > 0 && !leaveOut)}
          onPress={store}
        />
      </ScreenFooter>
    </>
  );
}

function Refusal({ file, replacesId }) {
  const { t } = useTranslation();
  const { pickCatalogueFile } = useActions();
  return (
    <>
      <ProblemList problems={file.problems}>
        <EmptyState icon="file-minus" text={t('import.refused')} hint={file.fileName} />
      </ProblemList>
      <ScreenFooter>
        <Button title={t('import.another')} onPress={() => pickCatalogueFile(replacesId)} />
      </ScreenFooter>
    </>
  );
}

export function ImportPreview(props) {
  return props.file.draft ? <Preview {...props} /> : <Refusal {...props} />;
}
