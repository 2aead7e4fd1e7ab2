import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Avatar from '../../components/Avatar';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Icon from '../../components/Icon';
import ListRow from '../../components/ListRow';
import Stack from '../../components/Stack';
import { dotted, formatDateTime, formatMoney } from '../../locales/format';

const SHOWN_AT_FIRST = 3;

function Friend({ name, joinedAt, hasRidden }) {
  const { t } = useTranslation();
  return (
    <ListRow
      testID="friend"
      start={<Avatar name={name ?? ''} />}
      title={name ?? t('friends.unnamed')}
      detail={dotted(
        t(hasRidden ? 'friends.rode' : 'friends.joined'),
        !hasRidden && joinedAt && formatDateTime(joinedAt),
      )}
      end={
        <Icon
          name={hasRidden ? 'checkmark-circle' : 'hourglass'}
          tone={hasRidden ? 'success' : 'muted'}
        />
      }
    />
  );
}

/** Those who entered the user's code, newest first. */
export default function Friends({ friends, friendsJoined, awaitingFriends: count }) {
  const { t } = useTranslation();
  const [unfolded, setUnfolded] = useState(false);
  const shown = unfolded ? friends : friends.slice(0, SHOWN_AT_FIRST);
  return (
    <Card>
      <Stack>
        <AppText role="heading" bold>
          {dotted(t('friends.title'), friendsJoined)}
        </AppText>
        {count > 0 && (
          <AppText size="caption" tone="muted">
            {t('bonuses.awaitingFriends', { count, amount: formatMoney(REFERRAL_CREDIT) })}
          </AppText>
        )}
        {shown.map((friend, index) => (
          <Friend key={index} {...friend} />
        ))}
      </Stack>
      {shown.length < friends.length && (
        <Button kind="plain" label={t('friends.more')} onPress={() => setUnfolded(true)} />
      )}
    </Card>
  );
}
