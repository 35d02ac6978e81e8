import { useTranslation } from 'react-i18next';

import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';
import { useActions } from '../../state/hooks.js';

/** What the catalogue's updates changed, and what that did to the learner's progress. */
export function UpdateNotice({ changes }) {
  const { t } = useTranslation();
  const { dismissChanges } = useActions();
  const counted = (kinds) =>
    kinds
      .filter((kind) => changes[kind])
      .map((kind) => t(`update.${kind}`, { count: changes[kind] }));
  const sentences = [
    t('update.summary', { changes: counted(['added', 'changed', 'removed']).join(', ') }),
    ...(changes.lost === 0 ? [t('update.nothingLost')] : []),
    ...counted(['lost', 'askedAgain']),
  ];
  return (
    <Notice text={sentences.join(' ')}>
      <Button variant="outlined" title={t('home.gotIt')} onPress={dismissChanges} />
    </Notice>
  );
}
