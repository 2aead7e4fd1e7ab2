import { yupResolver } from '@hookform/resolvers/yup';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { DESK_LENGTH, HELP_KINDS } from '../../../rules/desk';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Card from '../../components/Card';
import FailureHint from '../../components/FailureHint';
import { requiredText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import Screen from '../../components/Screen';
import Segments from '../../components/Segments';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import { dotted, formatDateTime } from '../../locales/format';
import { useAskForHelp, useOwnHelpRequests } from '../../services/help.service';
import { showNotice } from '../../stores/notice';
import FirmContact from '../auth/FirmContact';

const resolver = yupResolver(object({ text: requiredText(DESK_LENGTH.help) }));

function SentRequest({ kind, text, createdAt, closedAt, answer }) {
  const { t } = useTranslation();
  return (
    <Card testID="sent-help">
      <AppText size="caption" tone="muted">
        {dotted(t(`help.kind.${kind}`), formatDateTime(createdAt))}
      </AppText>
      <AppText size="small">{text}</AppText>
      <AppText size="small" tone="accent">
        {answer ? t('help.answer', { answer }) : t(closedAt ? 'help.closed' : 'help.open')}
      </AppText>
    </Card>
  );
}

/** A complaint or a lost item about an order that has ended, and the operator's answers. */
export default function Help({ route }) {
  const { t } = useTranslation();
  const { orderId } = route.params;
  const sent = useOwnHelpRequests(orderId);
  const { control, handleSubmit, formState, reset } = useForm({
    resolver,
    defaultValues: { kind: HELP_KINDS[0], text: '' },
  });
  const { field: kind } = useController({ control, name: 'kind' });
  useLeaveGuard(Boolean(formState.dirtyFields.text));
  const asking = useAskForHelp(orderId, {
    onRetry: () => submit(),
    onDone() {
      reset();
      showNotice({ icon: 'checkmark-circle', text: t('help.open') });
    },
  });
  const submit = handleSubmit(asking.run);
  return (
    <Screen
      title={t('help.title')}
      footer={<Button label={t('help.send')} onPress={submit} {...asking.state} />}
    >
      <FirmContact />
      <FailureHint query={sent} />
      {sent.data?.items.map((request) => (
        <SentRequest key={request.id} {...request} />
      ))}
      <Segments
        label={t('help.title')}
        options={HELP_KINDS.map((value) => ({ value, label: t(`help.kind.${value}`) }))}
        value={kind.value}
        onChange={kind.onChange}
      />
      <TextField
        control={control}
        name="text"
        label={t('help.text')}
        limit={DESK_LENGTH.help}
        multiline
      />
    </Screen>
  );
}
