import { registerRootComponent } from 'expo';
import App from './App';
// Other modules run on first use. The system may call the background task at any moment, and
// stores that are kept on the phone must be read before anything writes to them.
import './services/backgroundPosition';
import { reportCrash } from './services/reports.service';
import { onUncaughtError } from './services/uncaughtErrors';
import './stores/chat';
import './stores/order';
import './stores/plan';
import './stores/region';
import './stores/session';

onUncaughtError(reportCrash);
registerRootComponent(App);
