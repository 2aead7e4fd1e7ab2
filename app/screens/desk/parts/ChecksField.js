import { useController } from 'react-hook-form';
import AppText from '../../../components/AppText';
import Chip from '../../../components/Chip';
import FieldError from '../../../components/form/FieldError';
import Row from '../../../components/Row';
import Stack from '../../../components/Stack';

/** The field's value lists the checked `options`, in their order. */
export default function ChecksField({ control, name, label, options }) {
  const { field, fieldState } = useController({ control, name });
  const isChecked = (value) => field.value.includes(value);
  const toggle = (toggled) =>
    field.onChange(
      options.map(({ value }) => value).filter((value) => isChecked(value) !== (value === toggled)),
    );
  return (
    <Stack gap="xs" role="group" aria-label={label}>
      <AppText size="small" tone="muted">
        {label}
      </AppText>
      <Row wrap>
        {options.map(({ value, label }) => (
          <Chip
            key={value}
            label={label}
            icon={isChecked(value) ? 'checkmark-circle' : 'ellipse-outline'}
            checked={isChecked(value)}
            onPress={() => toggle(value)}
          />
        ))}
      </Row>
      <FieldError error={fieldState.error} />
    </Stack>
  );
}
