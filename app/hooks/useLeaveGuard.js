import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { confirm } from '../stores/dialog';

/** Asks before the user leaves with unsaved changes. Call the result once they are saved. */
export default function useLeaveGuard(hasChanges) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const saved = useRef(false);

  usePreventRemove(hasChanges, async ({ data: { action } }) => {
    const { reason, signal } = action.interruption ?? {};
    const question = {
      title: reason ?? t('common.discardTitle'),
      text: reason && t('common.discardTitle'),
      label: t('common.discard'),
      kind: 'danger',
      dismissLabel: t('common.keepEditing'),
      signal,
    };
    // A screen is `forced` to close when there is nothing left to save its changes to.
    if (saved.current || action.forced || (await confirm(question))) navigation.dispatch(action);
  });

  return () => void (saved.current = true);
}
