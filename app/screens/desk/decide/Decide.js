import { useTranslation } from 'react-i18next';
import Screen from '../../../components/Screen';
import { useBusyInviters, useHelpRequests, useHolds } from '../../../services/desk/orders.service';
import { amount, moment, number, person, phone } from '../parts/columns';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';
import { disputeColumns } from './disputeColumns';
import { answerColumn, helpColumns } from './HelpRequest';

export default function Decide() {
  const { t } = useTranslation();
  const open = useOpen();
  const openOrder = ({ orderId }) => open.order(orderId);
  return (
    <Screen tab title={t('desk.decide.title')}>
      <Table
        id="holds"
        title={t('desk.decide.holds')}
        about={t('desk.decide.holdsText')}
        query={useHolds()}
        columns={[
          person(t('role.driver'), (row) => ({ name: row.driverName, phone: row.driverPhone })),
          phone(t('role.passenger'), 'passengerPhone', {
            heading: t('desk.decide.passengerAndInviter'),
            under: phone(t('desk.passengers.invitedBy'), 'inviterPhone'),
          }),
          moment(t('desk.column.time'), 'endedAt'),
          ...disputeColumns(t, (row) => row),
          amount(t('desk.money.held'), 'held'),
        ]}
        empty={t('desk.decide.nothing')}
        onOpen={openOrder}
      />
      <Table
        id="help"
        title={t('desk.decide.help')}
        query={useHelpRequests()}
        columns={helpColumns(t)}
        empty={t('desk.decide.nothing')}
        onOpen={openOrder}
      />
      <Table
        id="inviters"
        title={t('desk.decide.inviters')}
        about={t('desk.decide.invitersText')}
        query={useBusyInviters()}
        columns={[
          person(t('role.passenger'), (row) => row),
          number(t('desk.decide.credits'), 'credits'),
          number(t('desk.money.bonuses'), 'bonusBalance'),
        ]}
        empty={t('desk.table.nobody')}
        onOpen={({ id }) => open.passenger(id)}
      />
      <Table
        id="answered"
        title={t('desk.decide.answered')}
        query={useHelpRequests({ closed: true })}
        columns={[...helpColumns(t), answerColumn(t)]}
        empty={t('desk.table.empty')}
        onOpen={openOrder}
      />
    </Screen>
  );
}
