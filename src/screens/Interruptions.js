import { useEffect, useSyncExternalStore } from 'react';
import { Ringing } from '../components/notices/Ringing';
import { useAppSelector } from '../hooks/useStore';
import { isRoundId } from '../utils/tickets/round';
import { GrowthCelebration } from './mascot/GrowthCelebration';

/**
 * What can break in on any screen: a tapped notification, an alarm or a reminder that rings, a mascot that has grown.
 *
 * @param {{navigation: import('@react-navigation/native').NavigationContainerRef<ReactNavigation.RootParamList>}} props
 */
export function Interruptions({ navigation }) {
  const routeName = useSyncExternalStore(
    (onChange) => navigation.addListener('state', onChange),
    () => navigation.getCurrentRoute()?.name,
  );
  const requestedId = useAppSelector((state) => state.device.requestedEntryId);
  const wanted = requestedId && (isRoundId(requestedId) ? 'tickets' : 'calendar');

  useEffect(() => {
    // The Calendar passes a round on by itself, once its editor has asked about typed text.
    if (wanted && routeName !== wanted && routeName !== 'calendar') navigation.navigate(wanted);
  }, [wanted, routeName, navigation]);

  const showsMascot = routeName === 'home' || routeName === 'mascot';
  return (
    <>
      <Ringing over={routeName} />
      {showsMascot && !wanted && <GrowthCelebration />}
    </>
  );
}
