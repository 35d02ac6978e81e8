import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { countChanges } from '../../catalogue/match/diff.js';
import { ownHeader, suggestedName } from '../../catalogue/ownCatalogue.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { useActions } from '../../state/hooks.js';
import { useShelf } from './useShelf.js';

const AS_NEW = 'new';

function useStoredCatalogue(stateId) {
  const { readCatalogue } = useActions();
  const [catalogue, setCatalogue] = useState(null);
  useEffect(() => {
    if (stateId !== AS_NEW) readCatalogue(stateId).then(setCatalogue);
  }, [stateId, readCatalogue]);
  return catalogue?.stateId === stateId ? catalogue : null;
}

/** The learner's choices for an import, and the catalogue that they add up to so far. */
export function useImportForm(file, replacesId) {
  const { t } = useTranslation();
  const { readClock } = useActions();
  const { bundled, own } = useShelf();
  const { draft, compose } = file;
  const [now] = useState(readClock);
  const [targetId, setTargetId] = useState(
    () => replacesId ?? own.find(({ name }) => name === suggestedName(file))?.stateId ?? AS_NEW,
  );
  const [typedName, setName] = useState(null);
  const [chosenRulesId, setRulesId] = useState(null);

  const previous = useStoredCatalogue(targetId);
  const name = typedName ?? previous?.name ?? suggestedName(file);
  const ruleSets = [
    previous && { value: 'kept', label: t('import.keptRules'), rules: previous },
    draft.rules && { value: 'file', label: t('import.fileRules'), rules: draft.rules },
    ...bundled.map((header) => ({
      value: header.stateId,
      label: catalogueName(header),
      rules: header,
    })),
  ].filter(Boolean);
  // A state's rules are never assumed: the learner has to choose them.
  const rulesId = chosenRulesId ?? (previous ? 'kept' : 'file');
  const rules = ruleSets.find(({ value }) => value === rulesId)?.rules;

  const isComplete = rules && name.trim() !== '' && (targetId === AS_NEW || previous);
  const { catalogue, problems, changes } = useMemo(() => {
    if (!isComplete) return { catalogue: null, problems: [] };
    const composed = compose(ownHeader({ draft, name, rules, previous, now }), previous);
    return {
      ...composed,
      changes: previous && composed.catalogue && countChanges(previous, composed.catalogue),
    };
  }, [isComplete, draft, compose, name, rules, previous, now]);

  const targets = [
    { value: AS_NEW, label: t('import.asNew') },
    ...own.map((header) => ({
      value: header.stateId,
      label: t('import.asUpdate', { name: header.name }),
    })),
  ];
  return {
    name: { value: name, onChange: setName },
    target: { options: targets, value: targetId, onChange: setTargetId },
    ruleChoice: { options: ruleSets, value: rulesId, onChange: setRulesId },
    ...{ rules, catalogue, problems, changes },
  };
}
