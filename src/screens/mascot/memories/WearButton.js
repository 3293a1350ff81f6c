import Shirt from 'lucide-react-native/icons/shirt';
import { Button } from '../../../components/controls/Button';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { fanActions } from '../../../services/store/fanSlice';

/** @param {{keepsake: import('../../../utils/mascot/keepsakes').Worn, quiet: boolean}} props */
export function WearButton({ keepsake, quiet }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const isOn = useFan((fan) => fan.mascot.worn.some(({ id }) => id === keepsake.id));
  return (
    <Button
      label={t(isOn ? 'memories.takeOff' : 'memories.wear')}
      icon={Shirt}
      look={isOn || quiet ? 'soft' : 'filled'}
      onPress={() => dispatch(fanActions.wearingSwitched({ keepsake, on: !isOn }))}
    />
  );
}
