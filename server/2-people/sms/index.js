import { openFirm } from './firm.js';
import { reportRoutes } from './report-routes.js';
import { createSmsReports } from './reports.js';

export async function addSms(app, { database, feed, settings }) {
  const smsReports = createSmsReports({ settings });
  reportRoutes(app, { settings, smsReports });
  return { firm: await openFirm({ database, feed, settings }), smsReports };
}
