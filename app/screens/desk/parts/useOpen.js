import { useNavigation } from '@react-navigation/native';

/** Opens an order, a driver or a passenger by its id, over the page in view. */
export default function useOpen() {
  const navigation = useNavigation();
  const opener = (screen) => (id, params) => navigation.navigate(screen, { id, ...params });
  return {
    order: opener('DeskOrder'),
    driver: opener('DeskDriver'),
    passenger: opener('DeskPassenger'),
  };
}
