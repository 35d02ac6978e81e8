import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useActions } from '../../state/hooks.js';
import { Button } from '../../components/Button.js';
import { Checkbox } from '../../components/Choices.js';
import { ConfirmDialog } from '../../components/Dialog.js';

/** Resets a whole catalogue's progress, after asking twice. */
export function ResetProgress({ name }) {
  const { t } = useTranslation();
  const { resetProgress, showToast } = useActions();
  const [step, setStep] = useState(null);
  const [deleteExams, setDeleteExams] = useState(false);

  const close = () => {
    setStep(null);
    setDeleteExams(false);
  };
  const reset = async () => {
    close();
    if (await resetProgress({ deleteExams })) showToast('toast.progressReset');
  };

  return (
    <>
      <Button
        variant="caution"
        icon="rotate-ccw"
        title={t('reset.open')}
        onPress={() => setStep('scope')}
      />
      {step && (
        <ConfirmDialog
          {...(step === 'scope'
            ? {
                title: t('reset.title'),
                text: t('reset.text', { name }),
                confirmTitle: t('question.continue'),
              }
            : {
                title: t('reset.finalTitle'),
                text: t(deleteExams ? 'reset.finalWithExams' : 'reset.finalKeepingExams'),
                confirmTitle: t('reset.confirm'),
              })}
          onConfirm={step === 'scope' ? () => setStep('final') : reset}
          onClose={close}
        >
          {step === 'scope' && (
            <Checkbox
              label={t('reset.alsoExams')}
              checked={deleteExams}
              onChange={setDeleteExams}
            />
          )}
        </ConfirmDialog>
      )}
    </>
  );
}
