import { useCallback, useState } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useLocale } from '../../hooks/useLocale';
import { moveItem } from '../../utils/menu';
import { MenuRow } from './MenuRow';

/** @import {Feature, MenuItem} from '../../utils/menu' */

/** @param {MenuItem} item */
const keyOf = (item) => item.featureKey;

/**
 * @param {{
 *   items: MenuItem[],
 *   onEdit: (change: (items: MenuItem[]) => MenuItem[]) => void,
 *   onRestyle: (feature: Feature) => void,
 * }} props
 */
export function MenuList({ items, onEdit, onRestyle }) {
  const scroller = /** @type {import('react-native-reanimated').AnimatedRef<any>} */ (
    useAnimatedRef()
  );
  const { t } = useLocale();
  const [lastMove, setLastMove] = useState(/** @type {string | null} */ (null));
  useAnnouncement(lastMove);

  const total = items.length;
  const move = useCallback(
    (/** @type {Feature} */ feature, /** @type {number} */ from, /** @type {number} */ to) => {
      // A tap on a handle is a drag that goes nowhere.
      if (from === to) return;
      onEdit((all) => moveItem(all, from, to));
      setLastMove(t('menu.moved', { name: t(`screens.${feature}`), place: to + 1, total }));
    },
    [onEdit, t, total],
  );
  const toggle = useCallback(
    (/** @type {Feature} */ feature) =>
      onEdit((all) =>
        all.map((item) => (keyOf(item) === feature ? { ...item, visible: !item.visible } : item)),
      ),
    [onEdit],
  );

  return (
    <GestureHandlerRootView style={layout.fill}>
      <Animated.ScrollView ref={scroller} contentContainerStyle={[layout.gutter, styles.content]}>
        <Text variant="caption" tone="onFill" role="status">
          {lastMove ?? t('menu.hint')}
        </Text>
        <Sortable.Grid
          customHandle
          data={items}
          keyExtractor={keyOf}
          rowGap={space.sm}
          scrollableRef={scroller}
          dragActivationDelay={0}
          // A drag starts a frame after the touch, and a quick finger is far away by then.
          dragActivationFailOffset={Infinity}
          activeItemScale={1.03}
          inactiveItemOpacity={1}
          enableActiveItemSnap={false}
          overDrag="vertical"
          itemEntering={null}
          itemExiting={null}
          onDragEnd={({ fromIndex, toIndex }) => move(keyOf(items[fromIndex]), fromIndex, toIndex)}
          renderItem={({ item, index }) => (
            <MenuRow {...{ item, index, total, onRestyle }} onMove={move} onToggle={toggle} />
          )}
        />
      </Animated.ScrollView>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  content: { gap: space.sm, paddingBottom: space.md },
});
