import { registerRootComponent } from 'expo';
import App from './App';
// Other modules run on first use. A browser must ask for its user's screens at once, the system may
// call the background task at any moment, and stored state must be read before anything writes to it.
import './screens/navigation/parts';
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
