import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { Choices } from '../../components/Choices.js';
import { Dialog } from '../../components/Dialog.js';
import { styles } from '../../styles/ImportScreen.style.js';
import { shared } from '../../styles/shared.js';

/** A column's first cells beside its role, which a tap opens for correcting. */
export function ColumnRole({ position, heading, samples, roles, value, onChange }) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  const column = t('roles.column', { position });
  const nameOf = (role) => t(`roles.names.${role}`);
  const choose = (role) => {
    setOpen(false);
    onChange(role);
  };
  const cells = (
    <View style={styles.samples}>
      <AppText variant="label">{heading ? `${column}: ${heading}` : column}</AppText>
      {samples.map((cell, row) => (
        <AppText key={row} german variant="small" numberOfLines={2} style={styles.cell}>
          {cell || '–'}
        </AppText>
      ))}
    </View>
  );
  return (
    <Card style={shared.wrap}>
      {cells}
      <Button
        variant="outlined"
        icon="chevron-down"
        title={nameOf(value)}
        aria-label={`${column}: ${nameOf(value)}`}
        style={styles.role}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <Dialog title={t('roles.question', { position })} onClose={() => setOpen(false)}>
          <AppText german variant="small">
            {samples.filter(Boolean).join(' · ')}
          </AppText>
          <Choices
            label={column}
            options={roles.map((role) => ({
              value: role,
              label: nameOf(role),
              detail: t(`roles.details.${role}`, { defaultValue: '' }) || undefined,
            }))}
            value={value}
            onChange={choose}
          />
        </Dialog>
      )}
    </Card>
  );
}
