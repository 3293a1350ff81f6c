import Check from 'lucide-react-native/icons/check';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconDisc } from '../../../components/basics/IconDisc';
import { borderOf, layout, radius } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { KeepsakeArt } from '../../../components/keepsakes/KeepsakeArt';
import { useAppDispatch } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { fanActions } from '../../../services/store/fanSlice';
import { useKeepsakeLabel } from './useKeepsakeLabel';

export const GarmentTile = memo(
  /**
   * @param {{
   *   garment: import('../../../utils/mascot/wardrobe').Garment,
   *   worn?: import('../../../utils/mascot/keepsakes').Worn,
   * }} props What is `worn` is this one, or one that looks the same.
   */
  function GarmentTile({ garment, worn }) {
    const dispatch = useAppDispatch();
    const labelOf = useKeepsakeLabel();
    const { well, accent, clear } = useTheme();
    const { id, kind, tint } = worn ?? garment;
    return (
      <Touchable
        role="checkbox"
        aria-checked={Boolean(worn)}
        aria-label={labelOf(garment)}
        onPress={() =>
          dispatch(fanActions.wearingSwitched({ keepsake: { id, kind, tint }, on: !worn }))
        }
        style={[
          layout.centre,
          styles.tile,
          borderOf(worn ? accent : clear),
          { backgroundColor: well },
        ]}
      >
        <KeepsakeArt kind={kind} tint={tint} size={52} />
        {worn && (
          <View style={styles.tick}>
            <IconDisc icon={Check} colour={accent} size={24} />
          </View>
        )}
      </Touchable>
    );
  },
);

const styles = StyleSheet.create({
  tile: { width: '23.5%', height: 72, borderRadius: radius.md, borderWidth: 2 },
  tick: { position: 'absolute', right: 0, bottom: 0 },
});
