// The desk's texts. Only the desk imports them, so they load only for an operator.
import common from './common.js';
import money from './money.js';
import orders from './orders.js';
import people from './people.js';
import settings from './settings.js';

export const DESK_TOPICS = [common, money, orders, people, settings];
