import { useTranslation } from 'react-i18next';
import { DESK_LENGTH } from '../../../../rules/desk';
import { approveDriver, suspendDriver } from '../../../services/desk/people.service';
import { useTariffCodes } from '../../../services/quotes.service';
import { checksField, textField } from '../parts/fields';
import Form from '../parts/Form';
import { nameOf } from '../parts/format';

export function Approval({ driver }) {
  const { t } = useTranslation();
  const codes = useTariffCodes();
  const options = codes.map((code) => ({ value: code, label: t(`tariff.name.${code}`) }));
  const approved = driver.state === 'approved';
  return (
    <Form
      id="approval"
      title={t('desk.drivers.approval')}
      fields={[checksField('tariffs', t('tariff.title'), options)]}
      values={{ tariffs: driver.tariffs.length > 0 ? driver.tariffs : codes.slice(0, 1) }}
      actions={[
        {
          label: t(approved ? 'common.save' : 'desk.drivers.approve'),
          kind: approved ? undefined : 'primary',
          save: (values) => approveDriver(driver, values),
        },
      ]}
    />
  );
}

/** For an applicant, it is a refusal. */
export function Suspension({ driver }) {
  const { t } = useTranslation();
  const label = t(driver.state === 'applicant' ? 'desk.drivers.refuse' : 'desk.drivers.suspend');
  return (
    <Form
      id="suspension"
      title={label}
      about={t('desk.drivers.suspendText')}
      fields={[
        textField('reason', t('desk.drivers.reason'), { max: DESK_LENGTH.note, required: true }),
      ]}
      actions={[
        {
          label,
          kind: 'danger',
          ask: ({ reason }) => ({ title: `${label}: ${nameOf(driver)}?`, text: reason }),
          save: (values) => suspendDriver(driver.id, values),
        },
      ]}
    />
  );
}
