import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { toLatin } from '../../../../rules/alphabets';
import Input from '../../../components/form/Input';
import Screen from '../../../components/Screen';
import { useDrivers } from '../../../services/desk/people.service';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';
import { driverColumns } from './driverColumns';

/** Without case, spaces, apostrophes or alphabet, which differ each time a name is typed. */
const bare = (text) => toLatin(text.toLowerCase()).replace(/[^a-z\d]/g, '');

export default function Drivers() {
  const { t } = useTranslation();
  const open = useOpen();
  const query = useDrivers();
  const [typed, setTyped] = useState('');
  const matches = ({ name, phone, plate }) =>
    [name, phone, plate].some((text) => bare(text ?? '').includes(bare(typed)));
  const label = t('desk.drivers.find');
  return (
    <Screen tab title={t('desk.drivers.title')}>
      <Input
        icon="search"
        label={label}
        placeholder={label}
        value={typed}
        onChangeText={setTyped}
      />
      <Table
        id="drivers"
        title={t('desk.drivers.all')}
        query={query}
        rows={query.data?.items.filter(matches)}
        columns={driverColumns(t)}
        empty={t(typed ? 'desk.table.nobody' : 'desk.drivers.none')}
        onOpen={({ id }) => open.driver(id)}
      />
    </Screen>
  );
}
