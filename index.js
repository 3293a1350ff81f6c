import { AppRegistry } from 'react-native';
import { App } from './App';
import app from './app.json';
import { checkWhenOpened } from './src/services/background';
import { logUncaughtErrors } from './src/services/diagnostics/logs';
import { createOpener } from './src/services/launch';
import { platform } from './src/services/platform';
import { answerBackgroundLaunch } from './src/services/platform/background/backgroundLaunch';
import { registerBackgroundHandler } from './src/services/platform/notifications/notifications';

const open = createOpener(platform);
const SharedApp = () => <App open={open} />;

logUncaughtErrors(platform);
registerBackgroundHandler();
answerBackgroundLaunch(checkWhenOpened(open));
AppRegistry.registerComponent(app.name, () => SharedApp);
