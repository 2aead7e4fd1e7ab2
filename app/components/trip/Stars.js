import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import Icon from '../Icon';
import Row from '../Row';
import Tappable from '../Tappable';

const SCALE = [1, 2, 3, 4, 5];

/** Shows a rating. With `onChange`, the user can choose one. */
export default function Stars({ value, onChange }) {
  const { t } = useTranslation();
  const iconFor = (count) => (count <= value ? 'star' : 'star-outline');
  if (!onChange) {
    return (
      <Row gap="xxs" accessible role="img" aria-label={t('rating.stars', { count: value })}>
        {SCALE.map((count) => (
          <Icon key={count} name={iconFor(count)} size="smallIcon" />
        ))}
      </Row>
    );
  }
  return (
    <Row role="radiogroup" aria-label={t('rating.title')} style={styles.picker}>
      {SCALE.map((count) => (
        <Tappable
          key={count}
          role="radio"
          aria-checked={count === value}
          label={t('rating.stars', { count })}
          onPress={() => onChange(count)}
        >
          <Icon name={iconFor(count)} size="heroIcon" />
        </Tappable>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({ picker: { justifyContent: 'center' } });
