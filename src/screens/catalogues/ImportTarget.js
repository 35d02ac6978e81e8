import { useTranslation } from 'react-i18next';

import { Choices } from '../../components/Choices.js';
import { Notice } from '../../components/Notice.js';
import { ChangeList } from './ChangeList.js';
import { Section } from './Section.js';

/** Whether the file becomes a new catalogue or changes one, and what that change would do. */
export function ImportTarget({ targets, form }) {
  const { t } = useTranslation();
  const { plan, lost, askedAgainCount } = form;
  const options = [
    { value: null, label: t('import.asNew') },
    ...targets.map(({ previous: { stateId, name } }) => ({
      value: stateId,
      label: t('import.asUpdate', { name }),
    })),
  ];
  const modes = [false, true].map((adds) => ({
    value: adds,
    label: t(adds ? 'import.add' : 'import.replace'),
    detail: t(adds ? 'import.addDetail' : 'import.replaceDetail'),
  }));
  const effects = [
    lost.length > 0 ? t('import.loses', { count: lost.length }) : t('update.nothingLost'),
    ...(askedAgainCount > 0 ? [t('update.askedAgain', { count: askedAgainCount })] : []),
  ];
  return (
    <>
      <Section title={t('import.target')}>
        <Choices label={t('import.target')} options={options} {...form.targetId} />
      </Section>
      {plan.diff && (
        <Section title={t('import.changes')}>
          <Choices label={t('import.mode')} options={modes} {...form.adds} />
          <ChangeList diff={plan.diff} lost={lost} />
          <Notice tone={lost.length > 0 ? 'warning' : 'info'} text={effects.join(' ')} />
        </Section>
      )}
    </>
  );
}
