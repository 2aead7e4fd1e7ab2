import { setUpApp } from './testing/app';

jest.setTimeout(60_000);
setUpApp();

require('./testing/flows/signIn');
require('./testing/flows/pickup');
require('./testing/flows/ordering');
require('./testing/flows/sendLocation');
require('./testing/flows/driving');
require('./testing/flows/alerts');
require('./testing/flows/otherScreens');
require('./testing/flows/desk');
require('./testing/flows/failures');
require('./testing/flows/upgrade');
