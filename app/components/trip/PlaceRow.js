import { StyleSheet, View } from 'react-native';
import { sizes, space } from '../../constants/theme';
import AppText from '../AppText';
import Mark from '../map/Mark';
import Row from '../Row';
import Stack from '../Stack';
import Tappable from '../Tappable';

/** One place of a trip. Without a `label` it shows its `prompt`. `end` is a control of its own. */
export default function PlaceRow({
  kind,
  caption,
  label,
  prompt,
  onPress,
  end,
  lines = onPress ? 1 : 3,
}) {
  const Box = onPress ? Tappable : View;
  return (
    <Row gap="xs">
      <Box testID={`trip-${kind}`} onPress={onPress} style={styles.place}>
        <Mark kind={kind === 'end' ? 'stop' : kind} small />
        <Stack grow>
          {caption ? (
            <AppText size="caption" tone="muted" lines={1}>
              {caption}
            </AppText>
          ) : null}
          <AppText size={caption ? 'body' : 'heading'} bold={!caption} lines={lines}>
            {label ?? prompt}
          </AppText>
        </Stack>
      </Box>
      {end}
    </Row>
  );
}

const styles = StyleSheet.create({
  place: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: sizes.touch,
    paddingVertical: space.xs,
  },
});
