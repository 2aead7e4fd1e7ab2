import { StyleSheet } from 'react-native';
import AppText from '../AppText';
import Row from '../Row';

/** One line of a sum. A `total` is its result. */
export default function SumLine({ label, amount, tone, total, testID }) {
  return (
    <Row spread>
      <AppText size={total ? 'body' : 'small'} bold={total}>
        {label}
      </AppText>
      <AppText
        testID={testID}
        size={total ? 'heading' : 'small'}
        bold={total}
        tone={tone}
        style={styles.amount}
      >
        {amount}
      </AppText>
    </Row>
  );
}

const styles = StyleSheet.create({ amount: { flexShrink: 0 } });
