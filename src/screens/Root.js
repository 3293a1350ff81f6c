import { useEffect } from 'react';
import { Provider } from 'react-redux';
import { Later } from '../components/basics/Later';
import { ErrorBoundary } from '../components/frame/ErrorBoundary';
import { LocaleProvider } from '../components/frame/LocaleProvider';
import { ThemeProvider } from '../components/frame/ThemeProvider';
import { SaveFailure } from '../components/notices/SaveFailure';
import { useLaunch } from '../hooks/useLaunch';
import { lazy, useLazy } from '../hooks/useLazy';
import { useAppSelector } from '../hooks/useStore';
import { selectLocale, selectThemeColour } from '../services/store/selectors';
import { AGENCY_COLOUR } from '../utils/palette';
import { LaunchScreen } from './launch/LaunchScreen';
import { Navigator } from './Navigator';

const unopened = lazy(() => import('./launch/UnopenedScreen'));
const upkeep = lazy(() => import('../services/upkeep'));

/** @param {{store: import('../services/store/createStore').Store}} props */
function Upkeep({ store }) {
  const { startUpkeep } = useLazy(upkeep) ?? {};
  useEffect(() => startUpkeep && store.dispatch(startUpkeep(store)), [startUpkeep, store]);
  return null;
}

/** @param {{store: import('../services/store/createStore').Store}} props */
function Running({ store }) {
  const colour = useAppSelector(selectThemeColour);
  const locale = useAppSelector(selectLocale);
  // A fan's own data opens even if the content has been lost.
  const canStart = useAppSelector(({ fan, content }) => Boolean(fan.profile ?? content.head));
  return (
    <LocaleProvider locale={locale}>
      <ThemeProvider colour={colour}>
        <ErrorBoundary>
          {canStart ? <Navigator /> : <LaunchScreen />}
          <SaveFailure />
          <Later>
            <Upkeep store={store} />
          </Later>
        </ErrorBoundary>
      </ThemeProvider>
    </LocaleProvider>
  );
}

/** @param {import('./launch/UnopenedScreen').UnopenedProps} props */
function Unopened(props) {
  const { UnopenedScreen } = useLazy(unopened) ?? {};
  return UnopenedScreen ? <UnopenedScreen {...props} /> : null;
}

/** @param {import('../hooks/useLaunch').LaunchProps} props */
export function Root(props) {
  const { result, retry, openRestored } = useLaunch(props);
  if (!result) return null;
  if ('problem' in result) {
    return (
      <LocaleProvider locale={result.locale}>
        <ThemeProvider colour={AGENCY_COLOUR}>
          <ErrorBoundary>
            <Unopened {...result} onRetry={retry} onRestored={openRestored} />
          </ErrorBoundary>
        </ThemeProvider>
      </LocaleProvider>
    );
  }
  return (
    <Provider store={result.store}>
      <Running store={result.store} />
    </Provider>
  );
}
