import { useTranslation } from 'react-i18next';
import Avatar from '../../components/Avatar';
import EmptyState from '../../components/EmptyState';
import ListRow from '../../components/ListRow';
import QueryList from '../../components/QueryList';
import RemoveButton from '../../components/RemoveButton';
import Screen from '../../components/Screen';
import { dotted, formatCar, formatTenths, unbroken } from '../../locales/format';
import { useFavourites, useRemoveFavourite } from '../../services/ratings.service';

function FavouriteRow({ favourite: { driver, driverId } }) {
  const { t } = useTranslation();
  const { name, plate, ratingAvg } = driver;
  const remove = useRemoveFavourite(driverId);
  return (
    <ListRow
      testID="favourite"
      start={<Avatar name={name} />}
      title={name}
      detail={dotted(
        formatCar(driver),
        unbroken(plate),
        ratingAvg && t('favourites.rating', { rating: formatTenths(ratingAvg) }),
      )}
      end={<RemoveButton label={t('favourites.remove', { name })} remove={remove} />}
    />
  );
}

export default function Favourites() {
  const { t } = useTranslation();
  return (
    <Screen fixed title={t('favourites.title')}>
      <QueryList
        query={useFavourites()}
        keyOf={({ driverId }) => driverId}
        renderRow={(favourite) => <FavouriteRow favourite={favourite} />}
        empty={
          <EmptyState icon="heart" title={t('favourites.empty')} text={t('favourites.emptyText')} />
        }
      />
    </Screen>
  );
}
