import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { characterCount, MAX_LENGTH } from '../../../rules/limits';
import { QUICK_REPLIES } from '../../../rules/vocabulary';
import Chip from '../../components/Chip';
import ChipStrip from '../../components/ChipStrip';
import FieldError from '../../components/form/FieldError';
import Input from '../../components/form/Input';
import RoundButton from '../../components/RoundButton';
import Row from '../../components/Row';
import { conversation, sendQuickReply, textOf } from '../../services/chat.service';
import { useChatDraft } from '../../stores/chat';
import { useOnline } from '../../stores/connection';
import { useSession } from '../../stores/session';
import LocationDelivery from './LocationDelivery';
import SendLocation from './SendLocation';

function QuickReplies() {
  useTranslation();
  const online = useOnline();
  const role = useSession((session) => session.role);
  return (
    <ChipStrip>
      {QUICK_REPLIES[role]?.map((quickReply) => (
        <Chip
          key={quickReply}
          label={textOf({ quickReply })}
          disabled={!online}
          onPress={() => sendQuickReply(quickReply)}
        />
      ))}
    </ChipStrip>
  );
}

function TextEntry() {
  const { t } = useTranslation();
  const online = useOnline();
  const draft = useChatDraft(({ text }) => text);
  const tooLong = characterCount(draft.trim()) > MAX_LENGTH.chatText;
  const sendable = online && draft.trim() !== '' && !tooLong;

  function send() {
    const text = useChatDraft.getState().text.trim(); // Empty on the second half of a double tap.
    if (!sendable || !text) return;
    conversation.send({ type: 'text', text });
    useChatDraft.setState({ text: '' });
  }

  return (
    <>
      <FieldError
        error={tooLong && { message: t('form.tooLong', { count: MAX_LENGTH.chatText }) }}
      />
      <Row>
        <Input
          label={t('chat.message')}
          placeholder={t('chat.message')}
          value={draft}
          invalid={tooLong}
          onChangeText={(text) => useChatDraft.setState({ text })}
          onSubmitEditing={send}
          enterKeyHint="send"
          blurOnSubmit={false}
          style={styles.input}
        />
        <RoundButton
          icon="send"
          tone="accent"
          label={t('chat.send')}
          disabled={!sendable}
          onPress={send}
        />
      </Row>
    </>
  );
}

export default function Composer({ order }) {
  return (
    <>
      <LocationDelivery order={order} onlySharing />
      <QuickReplies />
      <SendLocation order={order} />
      <TextEntry />
    </>
  );
}

const styles = StyleSheet.create({ input: { flex: 1 } });
