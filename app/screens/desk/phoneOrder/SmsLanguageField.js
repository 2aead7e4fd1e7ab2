import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { DEFAULT_LANGUAGE, USER_LANGUAGES } from '../../../../rules/vocabulary';
import AppText from '../../../components/AppText';
import Segments from '../../../components/Segments';
import Stack from '../../../components/Stack';

/** Until the operator chooses, it shows the language that the `caller` already has. */
export default function SmsLanguageField({ control, caller }) {
  const { t } = useTranslation();
  const { value, onChange } = useController({ control, name: 'language' }).field;
  const label = t('desk.call.smsLanguage');
  const options = USER_LANGUAGES.map((lng) => ({ value: lng, label: t('languageName', { lng }) }));
  return (
    <Stack gap="xs">
      <AppText size="small" tone="muted">
        {label}
      </AppText>
      <Segments
        label={label}
        options={options}
        value={value || caller?.language || DEFAULT_LANGUAGE}
        onChange={onChange}
      />
    </Stack>
  );
}
