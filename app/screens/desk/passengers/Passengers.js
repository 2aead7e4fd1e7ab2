import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { MIN_PHONE_DIGITS } from '../../../../rules/desk';
import Input from '../../../components/form/Input';
import Screen from '../../../components/Screen';
import { usePassengers } from '../../../services/desk/people.service';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';
import { passengerColumns } from './passengerColumns';

export default function Passengers() {
  const { t } = useTranslation();
  const open = useOpen();
  const [typed, setTyped] = useState('');
  const searching = typed.replace(/\D/g, '').length >= MIN_PHONE_DIGITS;
  const label = t('desk.passengers.find', { least: MIN_PHONE_DIGITS });
  return (
    <Screen tab title={t('desk.passengers.title')}>
      <Input
        icon="search"
        inputMode="tel"
        label={label}
        placeholder={label}
        value={typed}
        onChangeText={setTyped}
      />
      <Table
        id="passengers"
        title={t(searching ? 'desk.passengers.found' : 'desk.passengers.allBlocked')}
        query={usePassengers(searching ? typed : '')}
        columns={passengerColumns(t)}
        empty={t('desk.table.nobody')}
        onOpen={({ id }) => open.passenger(id)}
      />
    </Screen>
  );
}
