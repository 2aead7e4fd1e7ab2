import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { confirm } from '../stores/dialog';

/** Asks before the user leaves with unsaved changes. Call the result once they are saved. */
export default function useLeaveGuard(hasChanges) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const saved = useRef(false);

  usePreventRemove(hasChanges, async ({ data }) => {
    const question = {
      title: t('common.discardTitle'),
      label: t('common.discard'),
      kind: 'danger',
      dismissLabel: t('common.keepEditing'),
    };
    if (saved.current || (await confirm(question))) navigation.dispatch(data.action);
  });

  return () => void (saved.current = true);
}
