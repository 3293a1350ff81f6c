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

/** @param {{place: number}} props Offers to keep that look or, if it is kept, the way back. */
export function KeepLook({ place }) {
  const locale = useLocale();
  const { t } = locale;
  const dispatch = useAppDispatch();
  const mascot = useFan((fan) => fan.mascot);
  const { name, keptLook } = mascot;
  const isKept = place === keptLook;
  return (
    <View style={layout.stack}>
      <LiveText variant="caption" tone="muted" centred>
        {keptLook === null
          ? t('memories.looks.following', { name })
          : t('memories.looks.keeping', { name, look: lookName(keptLook, mascot, locale) })}
      </LiveText>
      <Button
        label={t(isKept ? 'memories.looks.follow' : 'memories.looks.keep')}
        icon={isKept ? RotateCcw : Pin}
        look={isKept ? 'soft' : 'filled'}
        onPress={() => dispatch(fanActions.lookKept(isKept ? null : place))}
      />
    </View>
  );
}
