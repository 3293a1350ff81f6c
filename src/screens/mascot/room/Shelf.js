import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { TARGET } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { KeepsakeArt } from '../../../components/keepsakes/KeepsakeArt';
import { useLocale } from '../../../hooks/useLocale';
import { CUBBIES, CUBBY } from './art/plan';
import { NewDot } from './NewDot';
import { useKeepsakeLabel } from './useKeepsakeLabel';

export const Shelf = memo(
  /**
   * @param {{
   *   keepsakes: import('../../../utils/mascot/diary/memory').Keepsake[],
   *   unit: number,
   *   onOpen: (opened: import('./RoomSheet').Opened) => void,
   * }} props A `unit` is the points to one of the room's.
   */
  function Shelf({ keepsakes, unit, onOpen }) {
    const { t } = useLocale();
    const labelOf = useKeepsakeLabel();
    const side = Math.max(TARGET, CUBBY * unit);
    return keepsakes.slice(0, CUBBIES.length).map((keepsake, place) => {
      const { id, kind, tint, isNew } = keepsake;
      const { x, y } = CUBBIES[place];
      const name = labelOf(keepsake);
      return (
        <Touchable
          key={id}
          aria-label={isNew ? t('room.new', { name }) : name}
          onPress={() => onOpen({ memory: keepsake })}
          style={[
            styles.cubby,
            { left: x * unit, top: y * unit, width: side, height: side, paddingBottom: 4.5 * unit },
          ]}
        >
          <KeepsakeArt kind={kind} tint={tint} size={48 * unit} />
          {isNew && <NewDot />}
        </Touchable>
      );
    });
  },
);

const styles = StyleSheet.create({
  cubby: { position: 'absolute', alignItems: 'center', justifyContent: 'flex-end' },
});
