import CarForm from '../driver/CarForm';
import EarningsScreen from '../driver/EarningsScreen';
import DriverStart from './DriverStart';
import { HISTORY_TAB, PROFILE_TAB, SHARED_SCREENS } from './sharedScreens';
import Tabs from './Tabs';

const TABS = [
  { name: 'Home', screen: () => DriverStart, icons: ['car-outline', 'car'], label: 'tabs.queue' },
  HISTORY_TAB,
  PROFILE_TAB,
];

const DriverTabs = () => <Tabs tabs={TABS} />;

export default {
  screens: {
    Tabs: () => DriverTabs,
    ...SHARED_SCREENS,
    Earnings: () => EarningsScreen,
    EditCar: () => CarForm,
  },
};
