import { useMemo, useState } from 'react';

import { needsAskingAgain } from '../../catalogue/match/change.js';
import { suggestedName } from '../../catalogue/ownCatalogue.js';
import { useShelf } from './useShelf.js';

/** Only shared questions make a file an update; a shared name does not. */
function proposedTargetId({ targets, replacesId }) {
  const [closest] = targets.filter(({ belongs }) => belongs).sort((a, b) => b.share - a.share);
  return replacesId ?? closest?.previous.stateId ?? null;
}

function effectOn({ previous, answeredIds }, { removed, reworded, answerChanged }) {
  const askedAgain = [...reworded, ...answerChanged].filter(
    ({ before, after }) => answeredIds.has(after.id) && needsAskingAgain(before, after, previous),
  );
  return {
    lost: removed.filter(({ id }) => answeredIds.has(id)),
    askedAgainCount: askedAgain.length,
  };
}

/** The learner's choices for an import, each as `{ value, onChange }`, and the `plan` that follows. */
export function useImportForm(file) {
  const { own } = useShelf();
  const { intake, draft, targets, hasPicture } = file;
  const [targetId, setTargetId] = useState(() => proposedTargetId(file));
  const [chosenAdds, setAdds] = useState(null);
  const [dropsPictureless, setDropsPictureless] = useState(false);
  const [typedName, setName] = useState(null);

  const target = targets.find(({ previous }) => previous.stateId === targetId);
  const adds = chosenAdds ?? target?.adds;
  const outcome = useMemo(() => {
    const previous = target?.previous;
    const plan = intake.planImport(draft, { previous, adds, dropsPictureless, hasPicture });
    return { plan, lost: [], ...(target && effectOn(target, plan.diff)) };
  }, [intake, draft, target, adds, dropsPictureless, hasPicture]);

  const chooseTarget = (stateId) => {
    setTargetId(stateId);
    setAdds(null);
  };
  const name = typedName ?? target?.previous.name ?? suggestedName(file, own);
  return {
    ...outcome,
    previous: target?.previous,
    targetId: { value: target ? targetId : null, onChange: chooseTarget },
    adds: { value: adds, onChange: setAdds },
    dropsPictureless: { checked: dropsPictureless, onChange: setDropsPictureless },
    name: { value: name, onChange: setName },
  };
}
