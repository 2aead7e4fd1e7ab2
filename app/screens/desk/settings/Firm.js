import { useTranslation } from 'react-i18next';
import { parsePercent } from '../../../../rules/amount';
import { DESK_LENGTH } from '../../../../rules/desk';
import { formatPhone, parseFirmPhone } from '../../../../rules/phone';
import QueryState from '../../../components/QueryState';
import { saveFirmSettings, useFirmSettings } from '../../../services/desk/settings.service';
import { parsedField, textField } from '../parts/fields';
import Form from '../parts/Form';
import SideBySide from '../parts/SideBySide';

export default function Firm() {
  const { t } = useTranslation();
  const query = useFirmSettings();
  if (!query.data) return <QueryState query={query} />;
  const { firmName, firmPhone, commissionPercent } = query.data;
  const saving = { label: t('common.save'), save: saveFirmSettings };
  const ask = ({ commissionPercent: after }) => ({
    title: t('desk.settings.commissionQuestion', { before: commissionPercent, after }),
    text: t('desk.settings.commissionText'),
  });
  return (
    <SideBySide>
      <Form
        id="commission"
        title={t('desk.money.commission')}
        about={t('desk.settings.commissionText')}
        fields={[
          parsedField('commissionPercent', t('desk.field.commissionPercent'), {
            parse: parsePercent,
            error: t('desk.form.percent'),
            inputMode: 'decimal',
          }),
        ]}
        values={{ commissionPercent: String(commissionPercent) }}
        actions={[{ ...saving, ask }]}
      />
      <Form
        id="firm-form"
        title={t('desk.settings.contact')}
        about={t('desk.settings.contactText')}
        fields={[
          textField('firmName', t('desk.field.firmName'), { max: DESK_LENGTH.firmName }),
          parsedField('firmPhone', t('desk.field.firmPhone'), {
            parse: (typed) => typed.trim() && parseFirmPhone(typed),
            error: t('desk.form.firmPhone'),
            inputMode: 'tel',
          }),
        ]}
        values={{ firmName, firmPhone: firmPhone && formatPhone(firmPhone) }}
        actions={[saving]}
      />
    </SideBySide>
  );
}
