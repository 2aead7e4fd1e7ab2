import Decide from './decide/Decide';
import Drivers from './drivers/Drivers';
import Money from './money/Money';
import Reports from './money/Reports';
import Now from './orders/Now';
import Passengers from './passengers/Passengers';
import PhoneOrder from './phoneOrder/PhoneOrder';
import Settings from './settings/Settings';

/** `waiting(now)` counts what needs the operator on that page. */
export const PAGES = [
  {
    name: 'DeskNow',
    component: Now,
    icon: 'map',
    label: 'desk.now.title',
    waiting: ({ orders, unserved }) =>
      orders.filter(({ overdue }) => overdue).length + unserved.length,
  },
  { name: 'DeskPhoneOrder', component: PhoneOrder, icon: 'call', label: 'desk.call.title' },
  {
    name: 'DeskDrivers',
    component: Drivers,
    icon: 'car',
    label: 'desk.drivers.title',
    waiting: ({ counts }) => counts.applicants,
  },
  { name: 'DeskPassengers', component: Passengers, icon: 'people', label: 'desk.passengers.title' },
  {
    name: 'DeskDecide',
    component: Decide,
    icon: 'flag',
    label: 'desk.decide.title',
    waiting: ({ counts }) => counts.toDecide,
  },
  { name: 'DeskMoney', component: Money, icon: 'cash', label: 'desk.money.title' },
  { name: 'DeskReports', component: Reports, icon: 'stats-chart', label: 'desk.reports.title' },
  { name: 'DeskSettings', component: Settings, icon: 'settings', label: 'desk.settings.title' },
];
