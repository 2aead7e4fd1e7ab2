import { createFirm } from './firm.js';
import { createSmsReports } from './reports.js';

export function addSms(app, { settings }) {
  const smsReports = createSmsReports({ settings });
  return { firm: createFirm({ settings }), smsReports };
}
