import AddressSearch from '../dashboard/AddressSearch';
import PickupNote from '../dashboard/PickupNote';
import Wishes from '../dashboard/Wishes';
import EditOrder from '../ride/EditOrder';
import EditRider from '../ride/EditRider';
import RateTrip from '../ride/RateTrip';
import Favourites from '../settings/Favourites';
import TemplateEditor from '../settings/TemplateEditor';
import Templates from '../settings/Templates';
import Bonuses from '../wallet/Bonuses';
import InvitationPrompt from '../wallet/InvitationPrompt';
import PassengerStart from './PassengerStart';
import { HISTORY_TAB, PROFILE_TAB, SHARED_SCREENS } from './sharedScreens';
import Tabs from './Tabs';

const TABS = [
  {
    name: 'Home',
    screen: () => PassengerStart,
    icons: ['home-outline', 'home'],
    label: 'tabs.home',
  },
  HISTORY_TAB,
  {
    name: 'Bonuses',
    screen: () => Bonuses,
    icons: ['wallet-outline', 'wallet'],
    label: 'bonuses.title',
  },
  PROFILE_TAB,
];

const PassengerTabs = () => <Tabs tabs={TABS} />;

export default {
  screens: {
    Tabs: () => PassengerTabs,
    ...SHARED_SCREENS,
    AddressSearch: () => AddressSearch,
    Wishes: () => Wishes,
    PickupNote: () => PickupNote,
    EditOrder: () => EditOrder,
    EditRider: () => EditRider,
    RateTrip: () => RateTrip,
    Templates: () => Templates,
    TemplateEditor: () => TemplateEditor,
    Favourites: () => Favourites,
  },
  overScreens: <InvitationPrompt />,
};
