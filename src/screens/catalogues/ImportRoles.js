import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Checkbox, Choices } from '../../components/Choices.js';
import { Notice } from '../../components/Notice.js';
import { ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { useActions } from '../../state/hooks.js';
import { shared } from '../../styles/shared.js';
import { ColumnRole } from './ColumnRole.js';
import { ProblemGroups } from './ProblemGroups.js';
import { Section } from './Section.js';

const KEY_ROLES = ['answer', 'right', 'tick'];

/** Lets the learner confirm or correct what each column holds, and what tells the right answer. */
export function ImportRoles({ file }) {
  const { t } = useTranslation();
  const { confirmRoles } = useActions();
  const { intake, source, keys } = file;
  const [roles, setRoles] = useState(file.roles);
  const samples = useMemo(() => intake.sampleColumns(source, roles), [intake, source, roles]);
  const change = (fields) => setRoles({ ...roles, ...fields });

  const setRole = (column, role) =>
    change({
      columns: roles.columns.map((other, at) => (at === column ? role : other)),
      ...(KEY_ROLES.includes(role) && { key: 'columns' }),
    });

  return (
    <>
      <ScreenBody>
        <ProblemGroups problems={file.problems} />
        <AppText>{t('roles.intro', { fileName: file.fileName })}</AppText>
        <Section title={t('roles.key')}>
          {file.roles.key === null && <Notice tone="warning" text={t('roles.noKey')} />}
          <Choices
            label={t('roles.key')}
            options={keys.map((value) => ({ value, label: t(`roles.keys.${value}`) }))}
            value={roles.key}
            onChange={(key) => change({ key })}
          />
        </Section>
        <Checkbox
          label={t('roles.hasHeadings')}
          checked={roles.hasHeadings}
          onChange={(hasHeadings) => change({ hasHeadings })}
        />
        {samples.map((sample, column) => (
          <ColumnRole
            key={column}
            {...sample}
            position={column + 1}
            roles={intake.COLUMN_ROLES}
            value={roles.columns[column]}
            onChange={(role) => setRole(column, role)}
          />
        ))}
      </ScreenBody>
      <ScreenFooter>
        {!roles.key && (
          <AppText variant="small" style={shared.centredText}>
            {t('roles.chooseKey')}
          </AppText>
        )}
        <Button
          title={t('roles.confirm')}
          disabled={!roles.key}
          onPress={() => confirmRoles(roles)}
        />
      </ScreenFooter>
    </>
  );
}
