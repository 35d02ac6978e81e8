import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card, LinkCard } from '../../components/Card.js';
import { DateTimeField } from '../../components/DateTimeField';
import { Notice } from '../../components/Notice.js';
import { ResetProgress } from './ResetProgress.js';
import { RestoreBackup } from '../../components/RestoreBackup.js';
import { Screen, ScreenBody } from '../../components/Screen.js';
import { SwitchRow } from '../../components/SwitchRow.js';
import { APP_VERSION, SUPPORT_ADDRESS } from '../../config/index.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { amountOn } from '../../learning/plan/goal.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { shared } from '../../styles/shared.js';

function Entry({ title, detail, ...props }) {
  return (
    <LinkCard aria-label={`${title}, ${detail}`} {...props}>
      <AppText variant="strong">{title}</AppText>
      <AppText variant="small">{detail}</AppText>
    </LinkCard>
  );
}

function Reminder() {
  const { t } = useTranslation();
  const { switchReminder, setReminderTime } = useActions();
  const { reminderOn, reminderTime } = useAppState((state) => state.settings);
  const hint = useAppState((state) => state.reminderHint);
  return (
    <Card>
      <SwitchRow label={t('settings.reminder')} value={reminderOn} onChange={switchReminder} />
      {reminderOn && (
        <DateTimeField
          mode="time"
          label={t('settings.reminderTime')}
          value={reminderTime}
          onChange={setReminderTime}
        />
      )}
      {hint && <Notice role="alert" tone="warning" text={t(`reminder.${hint}`)} />}
    </Card>
  );
}

function Backup() {
  const { t } = useTranslation();
  const { saveBackup } = useActions();
  return (
    <Card>
      <AppText variant="strong">{t('backup.title')}</AppText>
      <AppText variant="small">{t('backup.hint')}</AppText>
      <Button variant="outlined" icon="save" title={t('backup.save')} onPress={saveBackup} />
      <RestoreBackup />
    </Card>
  );
}

export function SettingsScreen({ navigation }) {
  const { t } = useTranslation();
  const { sendFeedback } = useActions();
  const { catalogue, progress } = useAppState(selectStudy);
  const now = useAppState(selectNow);
  return (
    <Screen title={t('settings.title')}>
      <ScreenBody>
        <Entry
          title={t('settings.changeState')}
          detail={catalogueName(catalogue)}
          onPress={() => navigation.navigate('StatePicker')}
        />
        <Entry
          title={t('goal.open')}
          detail={t('settings.dailyAmount', { count: amountOn(progress, now) })}
          onPress={() => navigation.navigate('Goal')}
        />
        <Reminder />
        <Backup />
        <Entry
          title={t('settings.feedback')}
          detail={SUPPORT_ADDRESS}
          icon="mail"
          onPress={sendFeedback}
        />
        <ResetProgress name={catalogueName(catalogue)} />
        <AppText variant="small" style={shared.centredText}>
          {t('settings.about', { appVersion: APP_VERSION, version: catalogue.version })}
        </AppText>
      </ScreenBody>
    </Screen>
  );
}
