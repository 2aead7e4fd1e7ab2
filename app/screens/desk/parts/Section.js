import { StyleSheet } from 'react-native';
import AppText from '../../../components/AppText';
import Row from '../../../components/Row';
import Stack from '../../../components/Stack';
import { sizes } from '../../../constants/theme';

/** A part of a page, with a heading, an `action` beside it, and a line `about` it. */
export default function Section({ title, about, action, children, ...props }) {
  return (
    <Stack gap="sm" {...props}>
      <Row spread style={styles.heading}>
        <AppText role="heading" size="heading" bold>
          {title}
        </AppText>
        {action}
      </Row>
      {about ? (
        <AppText size="small" tone="muted">
          {about}
        </AppText>
      ) : null}
      {children}
    </Stack>
  );
}

const styles = StyleSheet.create({ heading: { minHeight: sizes.touch } });
