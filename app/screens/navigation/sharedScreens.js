import Chat from '../chat/Chat';
import PastChat from '../chat/PastChat';
import PointOnMap from '../chat/PointOnMap';
import PickOnMap from '../dashboard/PickOnMap';
import Help from '../ride/Help';
import History from '../ride/History';
import PastOrder from '../ride/PastOrder';
import EditName from '../settings/EditName';
import Profile from '../settings/Profile';
import Dispute from '../wallet/Dispute';

// Functions, so that a screen's code runs only when it is opened.
export const SHARED_SCREENS = {
  PickOnMap: () => PickOnMap,
  Chat: () => Chat,
  Dispute: () => Dispute,
  Help: () => Help,
  PastChat: () => PastChat,
  PointOnMap: () => PointOnMap,
  PastOrder: () => PastOrder,
  EditName: () => EditName,
};

export const HISTORY_TAB = {
  name: 'History',
  screen: () => History,
  icons: ['time-outline', 'time'],
  label: 'history.title',
};

export const PROFILE_TAB = {
  name: 'Profile',
  screen: () => Profile,
  icons: ['person-outline', 'person'],
  label: 'profile.title',
};
