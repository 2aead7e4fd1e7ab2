import { isBeforeTrip } from '../../../rules/meeting.js';
import { hasDriver } from '../../../rules/order-states.js';
import { createPhones, phoneRoutes } from './phones.js';
import { signalEvents } from './signals.js';

const NO_PHONES = { driverPhone: null, passengerPhone: null };

/** An order step. It erases the meeting point and both phones as soon as they are not needed. */
export const forgetMeeting = (tx, { status, forOther }) => ({
  ...((!isBeforeTrip(status) || forOther) && { meetingPoint: null }),
  ...(!hasDriver(status) && NO_PHONES),
});

export function addMeeting(app, { database, connections, orderChanges }) {
  const phones = createPhones({ database, changeOrder: orderChanges.changeOrder });
  orderChanges.addStep(phones.showToNewDriver);
  orderChanges.addStep(forgetMeeting);
  phoneRoutes(app, { phones });
  signalEvents(app, { database, connections });
}
