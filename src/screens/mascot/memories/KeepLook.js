import Pin from 'lucide-react-native/icons/pin';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { View } from 'react-native';
import { LiveText } from '../../../components/basics/LiveText';
import { layout } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { fanActions } from '../../../services/store/fanSlice';
import { lookName } from './wording';

/**
 * Says which look is kept, if any, and offers the way back to the seasons.
 *
 * @param {{place?: number}} props With a place, it offers to keep that look first.
 */
export function KeepLook({ place }) {
  const locale = useLocale();
  const { t } = locale;
  const dispatch = useAppDispatch();
  const mascot = useFan((fan) => fan.mascot);
  const { name, keptLook } = mascot;
  const offered = place === undefined || place === keptLook ? null : place;
  return (
    <View style={layout.stack}>
      <LiveText variant="caption" tone="muted" centred>
        {keptLook === null
          ? t('memories.looks.following', { name })
          : t('memories.looks.keeping', { name, look: lookName(keptLook, mascot, locale) })}
      </LiveText>
      <Button
        label={t(offered === null ? 'memories.looks.follow' : 'memories.looks.keep')}
        icon={offered === null ? RotateCcw : Pin}
        look={offered === null ? 'soft' : 'filled'}
        onPress={() => dispatch(fanActions.lookKept(offered))}
      />
    </View>
  );
}
