import { useTranslation } from 'react-i18next';
import { dotted } from '../../../locales/format';
import { useDriverRatings } from '../../../services/desk/people.service';
import { moment, person, text } from '../parts/columns';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';

/** `ratingOf(row)` gives the stars, reactions and review, if there are any. */
export function ratingColumn(t, ratingOf) {
  const words = ({ stars, reactions, review }) =>
    dotted(
      t('rating.stars', { count: stars }),
      ...reactions.map((code) => t(`rating.reaction.${code}`)),
      review,
    );
  return text(t('desk.drivers.review'), (row) => ratingOf(row) && words(ratingOf(row)), {
    width: 5,
  });
}

export default function Ratings({ driverId }) {
  const { t } = useTranslation();
  const open = useOpen();
  return (
    <Table
      id="ratings"
      title={t('desk.drivers.ratings')}
      query={useDriverRatings(driverId)}
      columns={[
        moment(t('desk.column.time'), 'createdAt'),
        person(t('role.passenger'), 'passenger'),
        ratingColumn(t, (rating) => rating),
      ]}
      empty={t('desk.table.empty')}
      onOpen={({ orderId }) => open.order(orderId)}
    />
  );
}
