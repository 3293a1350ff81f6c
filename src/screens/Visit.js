import { NavigationProvider, useNavigation, useRoute } from '@react-navigation/native';
import { memo, useCallback, useMemo } from 'react';
import { ActivityIndicator, Platform, StyleSheet, View } from 'react-native';
import { layout } from '../components/basics/tokens';
import { ErrorBoundary } from '../components/frame/ErrorBoundary';
import { useGoBack } from '../hooks/useGoBack';
import { CoveredContext } from '../hooks/useIsCovered';
import { KeepMountedContext } from '../hooks/useKeepMounted';
import { useLazy } from '../hooks/useLazy';
import { useLocale } from '../hooks/useLocale';
import { useTheme } from '../hooks/useTheme';

/** @import {Route} from './routes' */

const LoadedScreen = memo(
  /** @param {Pick<Route, 'screen'>} props */
  function LoadedScreen({ screen }) {
    const { t } = useLocale();
    const { onFill } = useTheme();
    const Screen = useLazy(screen);
    if (Screen) return <Screen />;
    return (
      <ActivityIndicator aria-label={t('common.loading')} color={onFill} style={layout.fill} />
    );
  },
);

/**
 * One copy of a screen, with its own params and focus.
 *
 * @param {Pick<Route, 'screen'> & {copy: number, standing: 'open' | 'waiting' | 'left', params?: object, keepMounted: boolean, onTypedIn: (change: (copies: number[]) => number[]) => void}} props
 *   One that the fan has left is unmounted, unless it has typed text to lose.
 */
export function Visit({ screen, copy, standing, params, keepMounted, onTypedIn }) {
  const navigation = /** @type {import('@react-navigation/native').NavigationProp<{}>} */ (
    /** @type {unknown} */ (useNavigation())
  );
  const { key, name } = useRoute();
  const goBack = useGoBack();
  const setKeepMounted = useCallback(
    (/** @type {boolean} */ keep) =>
      onTypedIn((copies) =>
        copies.includes(copy) === keep
          ? copies
          : keep
            ? [...copies, copy]
            : copies.filter((each) => each !== copy),
      ),
    [onTypedIn, copy],
  );
  const isOpen = standing === 'open';
  // Focus goes by the key, and another copy of this screen may have it.
  const route = useMemo(
    () => ({ key: isOpen ? key : `${key}-unseen`, name, params }),
    [isOpen, key, name, params],
  );
  if (standing === 'left' && !keepMounted) return null;
  return (
    // Fabric would move the children if it flattened this view only while it is shown.
    <View
      collapsable={false}
      aria-hidden={!isOpen}
      style={[StyleSheet.absoluteFill, !isOpen && styles.hidden]}
    >
      <NavigationProvider {...{ route, navigation }}>
        <KeepMountedContext value={setKeepMounted}>
          {/* An editor asks about its typed text wherever the fan has gone. */}
          <CoveredContext value={!isOpen && !keepMounted}>
            <ErrorBoundary onBack={goBack}>
              <LoadedScreen screen={screen} />
            </ErrorBoundary>
          </CoveredContext>
        </KeepMountedContext>
      </NavigationProvider>
    </View>
  );
}

const styles = StyleSheet.create({
  // Taking a list out of the layout would lose its place.
  hidden: {
    opacity: 0,
    pointerEvents: 'none',
    .../** @type {object} */ (Platform.select({ web: { contentVisibility: 'hidden' } })),
  },
});
