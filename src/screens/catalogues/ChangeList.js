import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { rightOption } from '../../catalogue/match/change.js';
import { differingParts } from '../../catalogue/match/diff.js';
import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Icon } from '../../components/Icon.js';
import { Tappable } from '../../components/Tappable.js';
import { styles } from '../../styles/ImportScreen.style.js';
import { shared } from '../../styles/shared.js';

const PAGE_SIZE = 20;

/** For each kind of change, the lines that describe one of them. */
const DETAILS = {
  added: () => [],
  reworded(change, t) {
    const { gone, come } = differingParts(change);
    return [
      ...gone.map((text) => t('changes.before', { text })),
      ...come
        .filter((text) => text !== change.after.text)
        .map((text) => t('changes.now', { text })),
      ...(change.before.imageAsset === change.after.imageAsset ? [] : [t('changes.picture')]),
    ];
  },
  answerChanged: ({ before, after }, t) => [
    t('changes.rightBefore', { text: rightOption(before) }),
    t('changes.rightNow', { text: rightOption(after) }),
  ],
  otherwise: ({ fields }, t) => [fields.map((field) => t(`roles.names.${field}`)).join(', ')],
  lost: () => [],
  removed: () => [],
};

function ChangeGroup({ kind, changes }) {
  const { t } = useTranslation();
  const [shownCount, setShownCount] = useState(0);
  const title = t(`changes.${kind}`, { count: changes.length });
  return (
    <View style={styles.group}>
      <Tappable
        aria-label={title}
        aria-expanded={shownCount > 0}
        style={shared.row}
        onPress={() => setShownCount(shownCount > 0 ? 0 : PAGE_SIZE)}
      >
        <AppText variant="strong" style={shared.fill}>
          {title}
        </AppText>
        <Icon name={shownCount > 0 ? 'chevron-up' : 'chevron-down'} />
      </Tappable>
      {changes.slice(0, shownCount).map((change) => {
        const { id, number, text } = change.after ?? change;
        return (
          <View key={id} style={styles.change}>
            <AppText german variant="small" style={styles.cell}>{`${number}. ${text}`}</AppText>
            {DETAILS[kind](change, t).map((line, at) => (
              <AppText key={at} variant="small">
                {line}
              </AppText>
            ))}
          </View>
        );
      })}
      {shownCount > 0 && shownCount < changes.length && (
        <Button
          variant="plain"
          title={t('changes.more')}
          onPress={() => setShownCount(shownCount + PAGE_SIZE)}
        />
      )}
    </View>
  );
}

/** A `diff` by kind. `lost` are those of its removed questions that the learner has answered. */
export function ChangeList({ diff, lost }) {
  const { t } = useTranslation();
  const groups = { ...diff, lost, removed: diff.removed.filter((one) => !lost.includes(one)) };
  const kinds = Object.keys(DETAILS).filter((kind) => groups[kind].length > 0);
  if (kinds.length === 0) return <AppText>{t('changes.none')}</AppText>;
  return (
    <View>
      {kinds.map((kind) => (
        <ChangeGroup key={kind} kind={kind} changes={groups[kind]} />
      ))}
    </View>
  );
}
