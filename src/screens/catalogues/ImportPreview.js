import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { ownHeader } from '../../catalogue/ownCatalogue.js';
import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Checkbox } from '../../components/Choices.js';
import { ConfirmedButton } from '../../components/ConfirmedButton.js';
import { QuestionView } from '../../components/question/QuestionView.js';
import { ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { useActions } from '../../state/hooks.js';
import { shared } from '../../styles/shared.js';
import { CatalogueNameField } from './CatalogueNameField.js';
import { ExamRulesChoice } from './ExamRulesChoice.js';
import { ImportContents, MissingPictures } from './ImportContents.js';
import { ImportTarget } from './ImportTarget.js';
import { ProblemGroups } from './ProblemGroups.js';
import { Section } from './Section.js';
import { useExamRules } from './useExamRules.js';
import { useImportForm } from './useImportForm.js';

function Sample({ file: { draft, hasColumns } }) {
  const { t } = useTranslation();
  const { editRoles } = useActions();
  // Pictures can be shown only once they are stored.
  const question = draft.questions.find(({ imageAsset }) => !imageAsset) ?? draft.questions[0];
  return (
    <Section title={t('import.sample')}>
      <QuestionView question={{ ...question, imageAsset: null }} revealed />
      {hasColumns && (
        <Button variant="plain" icon="columns" title={t('roles.edit')} onPress={editRoles} />
      )}
    </Section>
  );
}

/** The key of the sentence that says why the import cannot go ahead yet, if it cannot. */
function obstacleIn({ plan, name }, rules) {
  if (plan.isTooLarge) return 'import.tooLarge';
  if (plan.pool.questions.length === 0) return 'import.onlyPictureless';
  if (!rules) return 'import.chooseRules';
  return name.value.trim() === '' ? 'own.nameMissing' : null;
}

function ImportFooter({ file, form, rules }) {
  const { t } = useTranslation();
  const { importCatalogue, readClock } = useActions();
  const [leavesOut, setLeavesOut] = useState(false);
  const [saving, setSaving] = useState(false);
  const { intake, draft, faultyCount } = file;
  const { plan, name, previous, lost } = form;
  const obstacle = obstacleIn(form, rules);

  const store = async () => {
    setSaving(true);
    const header = ownHeader({ draft, name: name.value, rules, previous, now: readClock() });
    await importCatalogue(intake.composeCatalogue(plan.body, header).catalogue, draft.pictures);
    setSaving(false);
  };
  const button = {
    variant: 'filled',
    title: t(saving ? 'import.saving' : 'import.confirm'),
    disabled: saving || Boolean(obstacle) || (faultyCount > 0 && !leavesOut),
  };
  const dialog = {
    title: t('import.lossTitle'),
    text: t('import.lossText', { count: lost.length }),
    confirmTitle: t('import.lossConfirm'),
  };
  return (
    <ScreenFooter>
      {faultyCount > 0 && (
        <Checkbox
          label={t('import.leaveOut', { count: faultyCount })}
          checked={leavesOut}
          onChange={setLeavesOut}
        />
      )}
      {obstacle && (
        <AppText variant="small" style={shared.centredText}>
          {t(obstacle)}
        </AppText>
      )}
      {lost.length > 0 ? (
        <ConfirmedButton {...button} dialog={dialog} onConfirm={store} />
      ) : (
        <Button {...button} onPress={store} />
      )}
    </ScreenFooter>
  );
}

export function ImportPreview({ file }) {
  const form = useImportForm(file);
  const { pool, pictureless } = form.plan;
  const examRules = useExamRules(file, form.previous, pool);
  // Which pictures are missing depends on the catalogue that is updated, so the plan says that.
  const problems = useMemo(
    () => file.problems.filter(({ code }) => code !== 'missingPicture'),
    [file],
  );
  return (
    <>
      <ScreenBody>
        <ImportContents file={file} />
        <ProblemGroups problems={problems} />
        {pictureless.length > 0 && (
          <MissingPictures questions={pictureless} {...form.dropsPictureless} />
        )}
        {file.targets.length > 0 && <ImportTarget targets={file.targets} form={form} />}
        <Sample file={file} />
        <ExamRulesChoice {...examRules} />
        <CatalogueNameField {...form.name} />
      </ScreenBody>
      <ImportFooter file={file} form={form} rules={examRules.rules} />
    </>
  );
}
