import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { fitRules, ownRuleBounds, rulesOf, USUAL_RULES } from '../../catalogue/examRules.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { useShelf } from './useShelf.js';

const OWN = 'own';

/** The learner's own rules: the `fields` to type them in, and the `rules` once all are sound. */
function useOwnRules(pool) {
  const [typed, setTyped] = useState({});
  const texts = { ...fitRules(USUAL_RULES, pool), ...typed };
  const figureOf = (field) => (/^\s*\d+\s*$/.test(texts[field]) ? Number(texts[field]) : NaN);
  const bounds = ownRuleBounds(pool, figureOf('examQuestionCount'));
  const fields = Object.entries(bounds).map(([field, [least, most]]) => ({
    ...{ field, least, most, value: String(texts[field]) },
    isSound: figureOf(field) >= least && figureOf(field) <= most,
    onChange: (text) => setTyped({ ...typed, [field]: text }),
  }));
  const figures = Object.fromEntries(fields.map(({ field }) => [field, figureOf(field)]));
  const isSound = fields.every((field) => field.isSound);
  return { fields, rules: isSound ? { ...figures, categoryPassMin: null } : null };
}

/** The choice of exam rules for an import, and the `rules` that it comes to for the exam `pool`. */
export function useExamRules({ draft, officialStateId }, previous, pool) {
  const { t } = useTranslation();
  const { bundled } = useShelf();
  const [chosenId, setChosenId] = useState(null);
  const own = useOwnRules(pool);

  const options = [
    previous && { value: 'kept', label: t('rules.kept'), rules: previous },
    draft.rules && { value: 'file', label: t('rules.file'), rules: draft.rules },
    ...bundled.map((rules) => ({ value: rules.stateId, label: catalogueName(rules), rules })),
    { value: OWN, label: t('rules.own'), rules: own.rules },
  ].filter(Boolean);
  // A state's rules are assumed only for that state's own questions.
  const chosen = [chosenId, 'kept', 'file', officialStateId]
    .map((id) => options.find(({ value }) => value === id))
    .find(Boolean);

  const wanted = chosen?.rules && pool.questions.length > 0 ? rulesOf(chosen.rules) : null;
  const rules = wanted && fitRules(wanted, pool);
  return {
    choice: { options, value: chosen?.value, onChange: setChosenId },
    ownFields: chosen?.value === OWN ? own.fields : [],
    rules,
    wasFitted: Boolean(rules) && Object.keys(rules).some((rule) => rules[rule] !== wanted[rule]),
  };
}
