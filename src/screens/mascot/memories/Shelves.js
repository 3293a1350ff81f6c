import chunk from 'lodash/chunk';
import Shirt from 'lucide-react-native/icons/shirt';
import Sparkle from 'lucide-react-native/icons/sparkle';
import { memo, useMemo } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { Later } from '../../../components/basics/Later';
import { Text } from '../../../components/basics/Text';
import { COLUMN_WIDTH, layout, radius, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { KeepsakeArt } from '../../../components/keepsakes/KeepsakeArt';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectKeepsakes } from '../../../services/store/diarySelectors';
import { FirstPages } from './FirstPages';
import { PageList } from './PageList';
import { paper } from './paper';
import { wordsOf } from './wording';

/** @import {Keepsake} from '../../../utils/mascot/diary/memory' */
/** @typedef {{newIds: Set<string>, onOpen: (keepsake: Keepsake) => void}} Visit */

const PER_SHELF = 4;
const FRAME = 8;

const Shelf = memo(
  /** @param {Visit & {keepsakes: Keepsake[], isTop: boolean, size: number}} props */
  function Shelf({ keepsakes, isTop, size, newIds, onOpen }) {
    const locale = useLocale();
    const { t, format } = locale;
    const { fill, onFill } = useTheme();
    const mascot = useFan((fan) => fan.mascot);
    return (
      <View style={[styles.frame, isTop && styles.top]}>
        <View style={[styles.inside, isTop && styles.arch]}>
          {keepsakes.map((keepsake) => {
            const { name, date } = wordsOf(keepsake, mascot, locale);
            const isWorn = mascot.worn.some(({ id }) => id === keepsake.id);
            const note = isWorn ? t('memories.worn') : newIds.has(keepsake.id) && t('memories.new');
            return (
              <Touchable
                key={keepsake.id}
                aria-label={format.list([name, date, note])}
                onPress={() => onOpen(keepsake)}
                style={[styles.place, { height: size + space.xl }]}
              >
                <Later>
                  <KeepsakeArt kind={keepsake.kind} tint={keepsake.tint} size={size} />
                </Later>
                {note && (
                  <View style={[layout.centre, styles.note, { backgroundColor: fill }]}>
                    <Icon glyph={isWorn ? Shirt : Sparkle} size={13} color={onFill} />
                  </View>
                )}
              </Touchable>
            );
          })}
        </View>
      </View>
    );
  },
);

/** The whole collection in one tall cabinet, the latest at the top. */
export const Shelves = memo(
  /** @param {Visit} visit */
  function Shelves(visit) {
    const { t } = useLocale();
    const { width } = useWindowDimensions();
    const keepsakes = useAppSelector(selectKeepsakes);
    const shelves = useMemo(() => chunk(keepsakes, PER_SHELF), [keepsakes]);
    const inside = Math.min(width, COLUMN_WIDTH) - 2 * (space.lg + FRAME + space.xs);
    return (
      <PageList
        data={shelves}
        keyExtractor={(_shelf, index) => String(index)}
        initialNumToRender={7}
        ListHeaderComponent={
          <Text variant="label" tone="onFill" centred style={[layout.gutter, styles.count]}>
            {t('memories.count', { count: keepsakes.length })}
          </Text>
        }
        ListFooterComponent={FirstPages}
        renderItem={({ item, index }) => (
          <Shelf
            keepsakes={item}
            isTop={index === 0}
            size={Math.floor(inside / PER_SHELF) - space.sm}
            {...visit}
          />
        )}
      />
    );
  },
);

const styles = StyleSheet.create({
  count: { paddingTop: space.xs, paddingBottom: space.md },
  frame: { backgroundColor: paper.wood, paddingHorizontal: FRAME, paddingBottom: space.md },
  top: { paddingTop: FRAME, borderTopLeftRadius: radius.lg, borderTopRightRadius: radius.lg },
  inside: {
    flexDirection: 'row',
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderColor: paper.woodEdge,
    backgroundColor: paper.ground,
  },
  arch: { borderTopLeftRadius: radius.md, borderTopRightRadius: radius.md },
  place: { width: `${100 / PER_SHELF}%`, alignItems: 'center', paddingTop: space.xl },
  note: {
    position: 'absolute',
    top: 6,
    right: 2,
    width: 22,
    height: 22,
    borderRadius: radius.round,
    borderWidth: 1,
    borderColor: paper.woodEdge,
  },
});
