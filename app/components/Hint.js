import { StyleSheet, View } from 'react-native';
import { colors, radius, space } from '../constants/theme';
import AppText from './AppText';
import Icon from './Icon';
import Stack from './Stack';
import Tappable from './Tappable';

/** A short piece of information, with an optional `action` button. */
export default function Hint({
  icon = 'information-circle',
  tone,
  text,
  action,
  onPress,
  disabled,
}) {
  const Box = action ? Tappable : View;
  return (
    <Box style={styles.hint} {...(action ? { onPress, disabled } : { role: 'status' })}>
      <Icon name={icon} tone={tone} />
      <Stack grow>
        <AppText size="small">
          {text}
          {action ? <AppText size="small" tone="accent" bold>{` ${action}`}</AppText> : null}
        </AppText>
      </Stack>
    </Box>
  );
}

const styles = StyleSheet.create({
  hint: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
    backgroundColor: colors.teal,
  },
});
