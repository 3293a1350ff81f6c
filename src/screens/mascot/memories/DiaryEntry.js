import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../../components/basics/Card';
import { Later } from '../../../components/basics/Later';
import { Tag } from '../../../components/basics/Tag';
import { Text } from '../../../components/basics/Text';
import { borderOf, layout, radius, space, textWidth } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { KeepsakeArt } from '../../../components/keepsakes/KeepsakeArt';
import { useLocale } from '../../../hooks/useLocale';
import { useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { lookPlaceOf } from '../../../utils/mascot/diary/lookPlace';
import { isKeepsake } from '../../../utils/mascot/diary/memory';
import { LookArt } from './LookArt';
import { paper } from './paper';
import { wordsOf } from './wording';

/** @import {Memory} from '../../../utils/mascot/diary/memory' */

const PICTURE = 80;

/** @param {{memory: Memory, flipped: boolean}} props An instant print, taped to the page. */
function Print({ memory, flipped }) {
  const { meter, hairline } = useTheme();
  const place = memory.moment === 'met' ? null : lookPlaceOf(memory);
  return (
    <View
      aria-hidden
      style={[styles.print, flipped ? styles.leansRight : styles.leansLeft, borderOf(hairline)]}
    >
      <View style={[layout.centre, styles.picture]}>
        <Later>
          {place !== null && <LookArt place={place} size={PICTURE} />}
          {isKeepsake(memory) && (
            <View style={place !== null && styles.corner}>
              <KeepsakeArt kind={memory.kind} tint={memory.tint} size={place === null ? 66 : 32} />
            </View>
          )}
        </Later>
      </View>
      <View style={[styles.tape, { backgroundColor: meter }]} />
    </View>
  );
}

export const DiaryEntry = memo(
  /** @param {{memory: Memory, isNew: boolean, flipped: boolean, onOpen: (memory: Memory) => void}} props */
  function DiaryEntry({ memory, isNew, flipped, onOpen }) {
    const locale = useLocale();
    const { t } = locale;
    const mascot = useFan((fan) => fan.mascot);
    const { name, date, reason } = wordsOf(memory, mascot, locale);
    const notes = [
      memory.moment === 'anniversary' && t('memories.year.card'),
      mascot.worn.some(({ id }) => id === memory.id) && t('memories.worn'),
      mascot.keptLook !== null &&
        mascot.keptLook === lookPlaceOf(memory) &&
        t('memories.looks.kept'),
    ].filter((note) => note !== false);
    return (
      <Touchable
        testID="memory"
        onPress={() => onOpen(memory)}
        style={[useCardStyle(), styles.entry, flipped && styles.flipped]}
      >
        <Print {...{ memory, flipped }} />
        <View style={styles.words}>
          <Text variant="heading">{name}</Text>
          <View style={styles.line}>
            <Text variant="small" tone="muted">
              {date}
            </Text>
            {isNew && <Tag label={t('memories.new')} look="accent" />}
            {notes.map((note) => (
              <Tag key={note} label={note} />
            ))}
          </View>
          <Text variant="caption">{reason}</Text>
        </View>
      </Touchable>
    );
  },
);

const styles = StyleSheet.create({
  entry: {
    flexDirection: 'row',
    // Large text takes a line of its own, under the print.
    flexWrap: 'wrap',
    alignItems: 'center',
    marginTop: space.md,
    paddingVertical: space.md,
    borderRadius: radius.sm,
  },
  flipped: { flexDirection: 'row-reverse' },
  words: { flex: 1, minWidth: textWidth(130), gap: 2 },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: 6 },
  print: {
    backgroundColor: paper.print,
    padding: 5,
    paddingBottom: 12,
    borderRadius: 3,
    borderWidth: 1,
  },
  leansLeft: { transform: [{ rotate: '-4deg' }] },
  leansRight: { transform: [{ rotate: '3deg' }] },
  picture: { backgroundColor: paper.ground, width: PICTURE, height: PICTURE },
  corner: { position: 'absolute', right: -2, bottom: 0 },
  tape: { position: 'absolute', top: -8, left: 25, width: 40, height: 14, opacity: 0.55 },
});
