import { createFirm } from './firm.js';
import { reportRoutes } from './report-routes.js';
import { createSmsReports } from './reports.js';

export function addSms(app, { settings }) {
  const smsReports = createSmsReports({ settings });
  reportRoutes(app, { settings, smsReports });
  return { firm: createFirm({ settings }), smsReports };
}
