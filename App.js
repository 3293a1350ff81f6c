import { SafeAreaProvider, initialWindowMetrics } from 'react-native-safe-area-context';
import { PlatformContext } from './src/hooks/usePlatform';
import { Root } from './src/screens/Root';
import { platform } from './src/services/platform';

/** Without a first guess nothing is drawn until the insets have been measured. */
const UNMEASURED = {
  insets: { top: 0, right: 0, bottom: 0, left: 0 },
  frame: { x: 0, y: 0, width: 0, height: 0 },
};

/** @param {import('./src/hooks/useLaunch').LaunchProps} props */
export function App({ launched, open }) {
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics ?? UNMEASURED}>
      <PlatformContext value={platform}>
        <Root launched={launched} open={open} />
      </PlatformContext>
    </SafeAreaProvider>
  );
}
