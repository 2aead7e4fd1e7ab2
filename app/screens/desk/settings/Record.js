import { useTranslation } from 'react-i18next';
import { dotted, formatNumber } from '../../../locales/format';
import { useRecord } from '../../../services/desk/settings.service';
import { moment, person, text } from '../parts/columns';
import { tariffNames } from '../parts/format';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';

function valueOf(field, value) {
  if (field.startsWith('tariff')) return tariffNames(value.split(', '));
  return Number.isInteger(value) ? formatNumber(value) : value;
}

function detailsOf(t, { details, note }) {
  const lines = Object.entries(details ?? {}).map(
    ([field, value]) => `${t(`desk.field.${field}`)}: ${valueOf(field, value)}`,
  );
  return dotted(...lines, note);
}

/** What each operator has done, newest first. */
export default function Record() {
  const { t } = useTranslation();
  const open = useOpen();
  const operatorOf = ({ operator }) => operator ?? { name: t('desk.record.command') };
  return (
    <Table
      id="record"
      title={t('desk.record.title')}
      about={t('desk.record.about')}
      query={useRecord()}
      columns={[
        moment(t('desk.column.time'), 'at'),
        person(t('desk.record.operator'), operatorOf),
        text(t('desk.column.what'), ({ action }) => t(`desk.event.${action}`)),
        person(t('desk.record.whom'), 'person'),
        text(t('desk.column.remark'), (entry) => detailsOf(t, entry), { width: 3 }),
      ]}
      empty={t('desk.table.empty')}
      onOpen={({ orderId }) => open.order(orderId)}
      canOpen={({ orderId }) => Boolean(orderId)}
    />
  );
}
