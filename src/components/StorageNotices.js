import { useTranslation } from 'react-i18next';

import { useActions, useAppState } from '../state/hooks.js';
import { selectCatalogueName } from '../state/selectors.js';
import { ConfirmedButton } from './ConfirmedButton.js';
import { Notice } from './Notice.js';

function StorageNotice({ document, reason }) {
  const { t } = useTranslation();
  const { setAside } = useActions();
  const name = useAppState(selectCatalogueName(document.stateId));
  const what = t(`storage.${document.kind}`, { name });
  return (
    <Notice tone="error" text={t(`storage.${reason}`, { what })}>
      {reason === 'damaged' && (
        <ConfirmedButton
          title={t('storage.setAside')}
          dialog={{
            title: t('storage.setAsideTitle'),
            text: t('storage.setAsideText', { what }),
            confirmTitle: t('storage.setAsideConfirm'),
          }}
          onConfirm={() => setAside(document)}
        />
      )}
    </Notice>
  );
}

/** Tells the learner of each stored value that could not be read. */
export function StorageNotices() {
  const unreadable = useAppState((state) => state.unreadable);
  return unreadable.map((entry) => <StorageNotice key={entry.document.key} {...entry} />);
}
