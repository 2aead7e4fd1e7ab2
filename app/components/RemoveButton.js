import { useTranslation } from 'react-i18next';
import { confirm } from '../stores/dialog';
import RoundButton from './RoundButton';

/** Asks, with its `label` as the question, and then runs `remove`, a service's mutation. */
export default function RemoveButton({ label, remove: { run, state } }) {
  const { t } = useTranslation();
  const question = {
    title: `${label}?`,
    label: t('common.delete'),
    kind: 'danger',
    dismissLabel: t('common.cancel'),
  };
  return (
    <RoundButton
      bare
      icon={state.busy ? 'hourglass' : 'trash-outline'}
      tone="danger"
      label={label}
      disabled={state.disabled}
      onPress={async () => (await confirm(question)) && run()}
    />
  );
}
