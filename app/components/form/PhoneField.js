import { useWatch } from 'react-hook-form';
import AppText from '../AppText';
import TextField from './TextField';

export default function PhoneField(props) {
  const typed = useWatch({ control: props.control, name: props.name });
  // A pasted or autofilled number may include the country code.
  const hasCountry = typed.includes('+') || typed.replace(/\D/g, '').length > 9;
  return (
    <TextField
      icon="call"
      start={!hasCountry && <AppText style={{ flexShrink: 0 }}>+998</AppText>}
      placeholder="90 123 45 67"
      inputMode="tel"
      {...props}
    />
  );
}
